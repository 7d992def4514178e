import { isDeepStrictEqual } from "node:util";
import type { Selectable } from "kysely";
import type { EntryChanges } from "~/contracts/diary/calls";
import { OUTCOME_OF } from "~/contracts/library/limits";
import { fractionOf } from "~/contracts/library/progress";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { type Db, flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { forbidden } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import { settled } from "~/server/reading/library/entry";
import { saveEntry } from "~/server/reading/library/store";
import { todayAt } from "./days";
import { lockEntry, pastDate } from "./log";
import { entryNotFound } from "./read";
import { type Copy, copyOf, latestEntry, restep, restepAfter } from "./steps";
import type { DiaryTable } from "./tables";

export function editEntry(site: Site, userId: number, id: number, changes: EntryChanges): Promise<void> {
  const { progress, text, reaction, isPosted } = changes;
  const date = changes.date && pastDate(changes.date, todayAt(site));
  return transact(site.db, async (tx) => {
    await requireActiveAuthor(tx, userId);
    await amend(tx, userId, id, async (before, copy) => {
      if (isPosted && before.is_removed) throw forbidden("A moderação tirou este registro do ar.");
      refuseUnseenText(before.text, { seen: changes.seenText, next: text });
      const after = await tx
        .updateTable("diary_entries")
        .set({
          read_on: date ?? before.read_on,
          reaction,
          ...(progress && { ...progress, fraction: fractionOf(progress, copy) }),
          ...(text !== undefined && { text: text || null }),
          is_posted: flag(!before.is_removed && (isPosted ?? before.is_posted === 1)),
          ...(isPosted && { posted_at: before.posted_at ?? Date.now() }),
        })
        .where("id", "=", id)
        .returningAll()
        .executeTakeFirstOrThrow();
      if (isPosted) await shareBooks(tx, [copy.book_id]);
      if (!progress && !date) return;
      await restep(tx, after, copy);
      await restepAfter(tx, after, copy);
    });
  });
}

export function deleteEntry(db: Db, userId: number, id: number): Promise<void> {
  return transact(db, (tx) =>
    amend(tx, userId, id, () => tx.deleteFrom("diary_entries").where("id", "=", id).execute()),
  );
}

/** Changes an entry, then closes the gap that it may have left and has the bookmark follow the latest entry. */
async function amend(
  tx: Db,
  userId: number,
  id: number,
  change: (row: Selectable<DiaryTable>, copy: Copy) => Promise<unknown>,
) {
  const own = tx.selectFrom("diary_entries").selectAll().where("id", "=", id).where("user_id", "=", userId);
  const held = await lockEntry(tx, userId, (await own.executeTakeFirstOrThrow(entryNotFound)).item_id);
  const row = await own.executeTakeFirstOrThrow(entryNotFound);
  const [copy, formerLatest] = [await copyOf(tx, held.id), await latestEntry(tx, row.reading_id)];
  await change(row, copy);
  await restepAfter(tx, row, copy);

  const latest = await latestEntry(tx, row.reading_id);
  const current = held.entry.readings.findLast(({ outcome }) => outcome === OUTCOME_OF[held.entry.status]);
  if (current?.id !== row.reading_id || isDeepStrictEqual(latest, formerLatest)) return;
  await saveEntry(
    tx,
    held,
    settled({ ...held.entry, progress: latest ? { unit: latest.unit, value: latest.value } : null }),
  );
}
