import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { mailTask } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { deliver } from "~/server/platform/smtp";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { findUserByEmail, lockUser } from "../users";
import { takeMailAllowance } from "./mail-allowance";
import { issueLink, type Purpose } from "./tokens";

const WORDING = {
  reset: {
    subject: "Redefina sua senha",
    before: "Recebemos um pedido para redefinir a senha da sua conta. Para escolher uma nova, abra este link:",
    after:
      "Ele vale por uma hora e funciona uma única vez. Se o pedido não foi seu, ignore este email: sua senha continua a mesma.",
  },
  confirm: {
    subject: "Confirme seu email",
    before: "Para confirmar que este endereço é seu, abra este link:",
    after: "Ele vale por três dias. Se você não cadastrou este endereço, ignore este email.",
  },
};

/** The link is made on sending, so the queue never holds one and a late letter has its full lifetime. */
export const linkMailTask: Task<{ to: string; purpose: Purpose }> = {
  name: "link-mail",
  label: "Envio de email com link de acesso",
  keepFailedMs: mailTask.keepFailedMs,
  async run(site, { to, purpose }) {
    const link = await transact(site.db, async (tx) => {
      const userId = (await findUserByEmail(tx, to))?.id;
      if (!userId) return undefined;
      const isStillHers = (await lockUser(tx, userId)).email === to;
      return isStillHers ? issueLink(tx, site.settings, userId, purpose) : undefined;
    });
    const { subject, before, after } = WORDING[purpose];
    if (link) await deliver(site, letter(site, to, subject, [before, link.url, after]));
  },
};

/**
 * Does the same work whether or not an account has this address, so that its timing tells nothing. Gives a refusal
 * instead if the address has had too many.
 */
export async function queueLinkMail(site: Site, tx: Db, to: string, purpose: Purpose) {
  if (!site.settings.SMTP_URL) return undefined;
  const refusal = await takeMailAllowance(site, tx, purpose, to);
  if (!refusal) await enqueue(tx, linkMailTask, { to, purpose });
  return refusal;
}

/** No letter holds the account's name: whoever registers someone else's address would be writing to them. */
export function letter({ settings }: Site, to: string, subject: string, paragraphs: string[]) {
  const signature = `${settings.SITE_NAME}\n${settings.PUBLIC_URL}`;
  return { to, subject: `${subject} | ${settings.SITE_NAME}`, text: ["Olá!", ...paragraphs, signature].join("\n\n") };
}
