import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict } from "~/server/platform/errors";
import { mailAfterAnswer } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { changeAccount } from "../change-account";
import { hashChosenPassword } from "../passwords";
import { getUser, setAccountColumns } from "../users";
import { mailAccountChanges, mailResetLink } from "./letters";
import { queueLinkMail } from "./link-mail";
import { takeMailAllowance } from "./mail-allowance";
import { ownerOfLink, spendLink } from "./tokens";

export function askForReset(site: Site, email: string): { message: string } {
  requireMail(site);
  mailResetLink(site, email);
  return { message: "Se houver uma conta com este email, você vai receber um link para redefinir a senha." };
}

/** It signs nobody in, so two-step login still stands between a stolen mailbox and the account. */
export async function resetPassword(site: Site, { token, password }: { token: string; password: string }) {
  const before = await ownerOfLink(site.db, token, "reset");
  const password_hash = await hashChosenPassword(password, { ...before, siteName: site.settings.SITE_NAME });
  const after = await transact(site.db, async (tx) =>
    changeAccount(tx, await spendLink(tx, token, "reset"), { password_hash }),
  );
  mailAccountChanges(site, before, after);
}

export async function resendConfirmation(site: Site, userId: number): Promise<void> {
  requireMail(site);
  const user = await getUser(site.db, userId);
  if (user.email_confirmed_at !== null) throw conflict("Seu email já está confirmado.");
  await takeMailAllowance(site, "confirm", user.email);
  void mailAfterAnswer(site, () => queueLinkMail(site, user.email, "confirm"));
}

export function confirmEmail(db: Db, token: string): Promise<void> {
  return transact(db, async (tx) => {
    const { id } = await spendLink(tx, token, "confirm");
    await setAccountColumns(tx, id, { email_confirmed_at: Date.now() });
  });
}

function requireMail({ settings }: Site): void {
  if (!settings.SMTP_URL) throw conflict("Este site não envia emails. Fale com a equipe pelo contato do rodapé.");
}
