import { findUserByEmail, lockUser, type User } from "~/server/people/accounts/users";
import { transact } from "~/server/platform/db/transact";
import { sendMail } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { issueLink, type Purpose } from "./links";
import { takeMailAllowance } from "./mail-allowance";

// No letter holds the account's name: whoever registers someone else's address would be writing to them.

export function mailResetLink(site: Site, email: string): void {
  void sendMail(site, async () => {
    await takeMailAllowance(site, "reset", email);
    const user = await findUserByEmail(site.db, email);
    const url = user && (await linkFor(site, user, "reset"));
    if (!url) return undefined;
    return letter(site, email, "Redefina sua senha", [
      "Recebemos um pedido para redefinir a senha da sua conta. Para escolher uma nova, abra este link:",
      url,
      "Ele vale por uma hora e funciona uma única vez. Se o pedido não foi seu, ignore este email: sua senha continua a mesma.",
    ]);
  });
}

export function mailConfirmationLink(site: Site, user: User): void {
  void sendMail(site, async () => {
    await takeMailAllowance(site, "confirm", user.email);
    return confirmationLetter(site, user);
  });
}

export async function confirmationLetter(site: Site, user: User) {
  const url = await linkFor(site, user, "confirm");
  if (!url) return undefined;
  return letter(site, user.email, "Confirme seu email", [
    "Para confirmar que este endereço é seu, abra este link:",
    url,
    "Ele vale por três dias. Se você não cadastrou este endereço, ignore este email.",
  ]);
}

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
  void sendMail(site, async () => {
    // Anyone can put a stranger's address on an account, so only a confirmed one is written to without limit.
    if (before.email_confirmed_at === null) await takeMailAllowance(site, "change", before.email);
    return letter(site, before.email, "Sua conta foi alterada", [...changes, advice]);
  });
}

/** Nothing if the account's address changed meanwhile: the link would go to someone who no longer owns it. */
function linkFor({ db, settings }: Site, { id, email }: User, purpose: Purpose): Promise<string | undefined> {
  return transact(db, async (tx) => {
    if ((await lockUser(tx, id)).email !== email) return undefined;
    return (await issueLink(tx, settings, id, purpose)).url;
  });
}

function letter({ settings }: Site, to: string, subject: string, paragraphs: string[]) {
  const signature = `${settings.SITE_NAME}\n${settings.PUBLIC_URL}`;
  return { to, subject: `${subject} | ${settings.SITE_NAME}`, text: ["Olá!", ...paragraphs, signature].join("\n\n") };
}
