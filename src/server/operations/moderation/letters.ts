import { withoutSpoilers } from "~/common/spoilers";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { queueMail } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";

export interface Letter {
  subject: string;
  message: string;
  link: string;
}

/** Writes to each of these readers once. A deleted account, given as null, is skipped. */
export type Send = (userIds: (number | null)[], letter: Letter) => Promise<void>;

/** A transaction whose letters become notifications and queued e-mails within it. */
export function transactAndSend<T>(site: Site, work: (tx: Db, send: Send) => Promise<T>): Promise<T> {
  return transact(site.db, (tx) => {
    const send: Send = async (userIds, { subject, link, ...letter }) => {
      const message = withoutSpoilers(letter.message);
      for (const id of new Set(userIds)) {
        const user = id && (await tx.selectFrom("users").select("email").where("id", "=", id).executeTakeFirst());
        if (!user) continue;
        await notify(tx, id, { kind: "system", message, link });
        await queueMail(site, tx, {
          to: user.email,
          subject,
          text: `${message}\n\n${site.settings.PUBLIC_URL}${link}`,
        });
      }
    };
    return work(tx, send);
  });
}
