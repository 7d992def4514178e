import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { changeAccount } from "../change-account";
import { hashChosenPassword } from "../passwords";
import { getUser, setAccountColumns } from "../users";
import { mailAccountChanges } from "./letters";
import { queueLinkMail } from "./link-mail";
import { ownerOfLink, spendLink } from "./tokens";

export async function askForReset(site: Site, email: string): Promise<{ message: string }> {
  requireMail(site);
  await transact(site.db, (tx) => queueLinkMail(site, tx, email, "reset"));
  return { message: "Se houver uma conta com este email, você vai receber um link para redefinir a senha." };
}

/** It signs nobody in, so two-step login still stands between a stolen mailbox and the account. */
export async function resetPassword(site: Site, { token, password }: { token: string; password: string }) {
  const before = await ownerOfLink(site.db, token, "reset");
  const password_hash = await hashChosenPassword(password, { ...before, siteName: site.settings.SITE_NAME });
  await transact(site.db, async (tx) => {
    const after = await changeAccount(tx, await spendLink(tx, token, "reset"), { password_hash });
    await mailAccountChanges(site, tx, before, after);
  });
}

export async function resendConfirmation(site: Site, userId: number): Promise<void> {
  requireMail(site);
  const user = await getUser(site.db, userId);
  if (user.email_confirmed_at !== null) throw conflict("Seu email já está confirmado.");
  const refusal = await transact(site.db, (tx) => queueLinkMail(site, tx, user.email, "confirm"));
  if (refusal) throw refusal;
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
