import { calendarDate } from "~/common/dates";
import type { Status } from "~/contracts/library/limits";
import type { Db } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { type Moment, newEntry } from "./entry";
import { withStatus } from "./status";
import { addEntries, lockEntries, saveEntry } from "./store";

export function momentAt({ settings }: Site, now = Date.now()): Moment {
  return { now, today: calendarDate(now, settings.TIME_ZONE) };
}

/** Puts a book in a reader's library, with the status if she chose one. */
export async function shelve(tx: Db, userId: number, bookId: number, status: Status | undefined, moment: Moment) {
  // A second round happens only when another request adds the same entry between the two statements.
  while (true) {
    const [held] = await lockEntries(tx, userId, "book_id", [bookId]);
    if (held) {
      await saveEntry(tx, held, withStatus(held.entry, status ?? held.entry.status, moment));
      return { id: held.id, formerStatus: held.entry.status };
    }
    const [added] = await addEntries(
      tx,
      userId,
      new Map([[bookId, withStatus(newEntry(moment.now), status ?? "to-read", moment)]]),
    );
    if (added) return { id: added.id, formerStatus: null };
  }
}

/** As `shelve`, giving only the entry's id. */
export async function shelveBook(...choice: Parameters<typeof shelve>): Promise<number> {
  return (await shelve(...choice)).id;
}
