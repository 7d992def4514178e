import { mailAfterAnswer, mailTask } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { enqueue } from "~/server/platform/tasks/task";
import type { User } from "../users";
import { letter, queueLinkMail } from "./link-mail";
import { takeMailAllowance } from "./mail-allowance";
import type { Purpose } from "./tokens";

export const mailResetLink = (site: Site, email: string) => mailLink(site, email, "reset");

export const mailConfirmationLink = (site: Site, user: User) => mailLink(site, user.email, "confirm");

/** Tells the owner, at the address they had, of each change that could take the account from them. */
export function mailAccountChanges(site: Site, before: User, after: User): void {
  const hasNewEmail = after.email !== before.email;
  if (hasNewEmail) mailConfirmationLink(site, after);
  const changes = [
    hasNewEmail && "O email da sua conta foi trocado por outro.",
    after.password_hash !== before.password_hash && "A senha da sua conta foi alterada.",
    after.has_two_step > before.has_two_step && "A verificação em duas etapas foi ativada.",
    after.has_two_step < before.has_two_step && "A verificação em duas etapas foi desativada.",
  ].filter((change) => change !== false);
  if (changes.length === 0) return;

  const contact = site.settings.CONTACT_EMAIL ?? "a equipe do site";
  const advice = `Se não foi você nem foi a seu pedido, escreva agora para ${contact}.`;
  void mailAfterAnswer(site, async () => {
    // Anyone can put a stranger's address on an account, so only a confirmed one is written to without limit.
    if (before.email_confirmed_at === null) await takeMailAllowance(site, "change", before.email);
    return enqueue(site.db, mailTask, letter(site, before.email, "Sua conta foi alterada", [...changes, advice]));
  });
}

function mailLink(site: Site, email: string, purpose: Purpose): void {
  void mailAfterAnswer(site, async () => {
    await takeMailAllowance(site, purpose, email);
    return queueLinkMail(site, email, purpose);
  });
}
