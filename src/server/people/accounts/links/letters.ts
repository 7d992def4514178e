import type { Db } from "~/server/platform/db/database";
import { queueMail } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import type { User } from "../users";
import { letter, queueLinkMail } from "./link-mail";
import { takeMailAllowance } from "./mail-allowance";

/** Tells the owner, at the address they had, of each change that could take the account from them. */
export async function mailAccountChanges(site: Site, tx: Db, before: User, after: User): Promise<void> {
  const hasNewEmail = after.email !== before.email;
  if (hasNewEmail) await queueLinkMail(site, tx, after.email, "confirm");
  const changes = [
    hasNewEmail && "O email da sua conta foi trocado por outro.",
    after.password_hash !== before.password_hash && "A senha da sua conta foi alterada.",
    after.has_two_step > before.has_two_step && "A verificação em duas etapas foi ativada.",
    after.has_two_step < before.has_two_step && "A verificação em duas etapas foi desativada.",
  ].filter((change) => change !== false);
  if (changes.length === 0 || !site.settings.SMTP_URL) return;

  const contact = site.settings.CONTACT_EMAIL ?? "a equipe do site";
  const advice = `Se não foi você nem foi a seu pedido, escreva agora para ${contact}.`;
  // Anyone can put a stranger's address on an account, so only a confirmed one is written to without limit.
  const refusal = before.email_confirmed_at === null && (await takeMailAllowance(site, tx, "change", before.email));
  if (!refusal) await queueMail(site, tx, letter(site, before.email, "Sua conta foi alterada", [...changes, advice]));
}
