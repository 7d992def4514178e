import { sql } from "kysely";
import type { Db } from "~/server/platform/db/database";
import { keysTo } from "~/server/platform/db/foreign-keys";
import { writeReadings } from "./readings";
import { addEntries, lockEntries, type StoredEntry, saveEntry } from "./store";

/** Gives a reader back the two entries that a merge combined, unless she has changed the combined one. */
export async function partEntry(tx: Db, userId: number, [leaving, staying]: [StoredEntry, StoredEntry]): Promise<void> {
  const lock = async ({ bookId }: StoredEntry) => (await lockEntries(tx, userId, "book_id", [bookId]))[0];
  const combined = await lock(staying);
  const createdAt = Math.min(leaving.entry.createdAt, staying.entry.createdAt);
  if (combined?.row.version !== 1 || combined.entry.createdAt !== createdAt) return;

  // The edition comes with `saveEntry`, which allows for its having gone.
  const [added] = await addEntries(
    tx,
    userId,
    new Map([[leaving.bookId, { ...leaving.entry, editionId: null, readings: [] }]]),
  );
  if (!added) return;
  await writeReadings(tx, [{ id: added.id, readings: leaving.entry.readings }]);
  await followReadings(tx, added.id);
  for (const former of [leaving, staying]) {
    const current = await lock(former);
    if (current) await saveEntry(tx, current, { ...former.entry, trail: null });
  }
}

/** What hangs on both a reading and an entry, as the diary does, goes where its reading went. */
async function followReadings(tx: Db, entryId: number): Promise<void> {
  const toEntries = await keysTo(tx, "library_items");
  for (const { child, column } of await keysTo(tx, "readings")) {
    for (const toEntry of toEntries.filter((key) => key.child === child)) {
      await sql`update ${sql.table(child)} set ${sql.ref(toEntry.column)} = ${entryId}
        where ${sql.ref(column)} in (select id from readings where item_id = ${entryId})`.execute(tx);
    }
  }
}
