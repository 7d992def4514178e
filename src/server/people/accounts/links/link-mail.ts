import { transact } from "~/server/platform/db/transact";
import { mailTask } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { deliver } from "~/server/platform/smtp";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { findUserByEmail, lockUser } from "../users";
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
export const linkMailTask: Task<{ userId: number; to: string; purpose: Purpose }> = {
  name: "link-mail",
  label: "Envio de email com link de acesso",
  keepFailedMs: mailTask.keepFailedMs,
  async run(site, { userId, to, purpose }) {
    const link = await transact(site.db, async (tx) => {
      const isStillHers = (await lockUser(tx, userId)).email === to;
      return isStillHers ? issueLink(tx, site.settings, userId, purpose) : undefined;
    });
    const { subject, before, after } = WORDING[purpose];
    if (link) await deliver(site, letter(site, to, subject, [before, link.url, after]));
  },
};

/** Gives the task's id, or nothing when no account has this address. */
export async function queueLinkMail({ db }: Site, to: string, purpose: Purpose): Promise<number | undefined> {
  const userId = (await findUserByEmail(db, to))?.id;
  return userId && enqueue(db, linkMailTask, { userId, to, purpose }, { userId });
}

/** No letter holds the account's name: whoever registers someone else's address would be writing to them. */
export function letter({ settings }: Site, to: string, subject: string, paragraphs: string[]) {
  const signature = `${settings.SITE_NAME}\n${settings.PUBLIC_URL}`;
  return { to, subject: `${subject} | ${settings.SITE_NAME}`, text: ["Olá!", ...paragraphs, signature].join("\n\n") };
}
