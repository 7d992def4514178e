import { withoutSpoilers } from "~/common/spoilers";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { type Mail, sendMail } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";

export interface Letter {
  subject: string;
  message: string;
  link: string;
}

/** Writes to each of these readers once. A deleted account, given as null, is skipped. */
export type Send = (userIds: (number | null)[], letter: Letter) => Promise<void>;

/** A transaction whose letters become notifications within it, and e-mails once it has committed. */
export async function transactAndSend<T>(site: Site, work: (tx: Db, send: Send) => Promise<T>): Promise<T> {
  const { result, mails } = await transact(site.db, async (tx) => {
    const mails: Mail[] = [];
    const send: Send = async (userIds, { subject, link, ...letter }) => {
      const message = withoutSpoilers(letter.message);
      for (const id of new Set(userIds)) {
        const user = id && (await tx.selectFrom("users").select("email").where("id", "=", id).executeTakeFirst());
        if (!user) continue;
        await notify(tx, id, { kind: "system", message, link });
        mails.push({ to: user.email, subject, text: `${message}\n\n${site.settings.PUBLIC_URL}${link}` });
      }
    };
    return { result: await work(tx, send), mails };
  });
  // Not awaited, so that a slow mail server holds up no decision.
  void sendInTurn(site, mails);
  return result;
}

async function sendInTurn(site: Site, mails: Mail[]): Promise<void> {
  for (const mail of mails) await sendMail(site, mail);
}
