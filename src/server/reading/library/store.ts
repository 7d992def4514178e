import { isDeepStrictEqual } from "node:util";
import type { Insertable } from "kysely";
import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { countEditionReaders } from "~/server/catalogue/books/editions/reader-editions";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { settleRatings } from "~/server/reading/ratings/settle";
import type { Entry, Reading } from "./entry";
import { type ItemRow, toColumns, toEntry } from "./item-rows";
import {
  areSameReadings,
  editionIfStored,
  readingsOf,
  replaceReadings,
  toReading,
  withMediumOf,
  writeReadings,
} from "./readings";
import { shareShownBooks } from "./sharing";
import type { LibraryItemsTable } from "./tables";

export interface StoredEntry {
  id: number;
  bookId: number;
  entry: Entry;
}

/** A reader's entries, by their ids or their books', locked until the transaction ends. */
export async function lockEntries(tx: Db, userId: number, by: "id" | "book_id", ids: readonly number[]) {
  if (ids.length === 0) return [];
  return withReadings(tx, await lockRows(tx, userId, by === "id", ids));
}

const lockRows = compiledOnce((tx, userId: Slot<number>, isByOwnId: boolean, ids: Slot<readonly number[]>) =>
  tx
    .updateTable("library_items")
    // A column with no index or trigger, so that SQLite has nothing to write.
    .set((row) => ({ progress: row.ref("progress") }))
    .where("user_id", "=", userId)
    .where(isByOwnId ? "id" : "book_id", "in", ids)
    .returningAll(),
);

/** The entries that rows of `library_items` stand for, each beside its row. */
export async function withReadings<Row extends ItemRow>(db: Db, rows: Row[]): Promise<(StoredEntry & { row: Row })[]> {
  if (rows.length === 0) return [];
  const byItem = new Map<number, Reading[]>(rows.map(({ id }) => [id, []]));
  for (const reading of await readingsOf(db, [...byItem.keys()])) byItem.get(reading.item_id)?.push(toReading(reading));
  return rows.map((row) => ({ id: row.id, bookId: row.book_id, entry: toEntry(row, byItem.get(row.id) ?? []), row }));
}

/** Adds the entries, given by book, whose books the reader does not hold yet, and gives those. */
export async function addEntries(tx: Db, userId: number, entries: Map<number, Entry>): Promise<StoredEntry[]> {
  if (entries.size === 0) return [];
  const rows = await insertItems(
    tx,
    [...entries].map(([bookId, entry]) => ({ user_id: userId, book_id: bookId, ...toColumns(entry) })),
  );
  const added = rows.flatMap(({ id, book_id: bookId }) => {
    const entry = entries.get(bookId);
    return entry ? [{ id, bookId, entry }] : [];
  });
  await writeReadings(
    tx,
    added.map(({ id, entry }) => ({ id, readings: withMediumOf(entry, entry.readings) })),
  );
  await countAsHeld(tx, userId, added);
  return added;
}

export async function countAsHeld(tx: Db, userId: number, entries: StoredEntry[]): Promise<void> {
  await shareShownBooks(
    tx,
    userId,
    entries.map(({ bookId }) => bookId),
  );
  const ratedIds = entries.flatMap(({ bookId, entry }) => (entry.rating ? bookId : []));
  await settleRatings(tx, userId, ratedIds);
  for (const { bookId } of entries) await adjustBookCounters(tx, bookId, { readers: 1 });
  const editionIds = entries.map(({ entry }) => entry.editionId);
  await countEditionReaders(tx, editionIds, 1);
}

const insertItems = compiledOnce((tx, rows: Slot<Insertable<LibraryItemsTable>[]>) =>
  tx
    .insertInto("library_items")
    .values(rows)
    .onConflict((held) => held.columns(["user_id", "book_id"]).doNothing())
    .returning(["id", "book_id"]),
);

/** Stores a new version of an entry that `lockEntries` gave. False if its reader would see no difference. */
export async function saveEntry(tx: Db, { id, bookId, entry: before }: StoredEntry, entry: Entry): Promise<boolean> {
  if (entry === before) return false;
  const hasNewReadings = !areSameReadings(entry.readings, before.readings);
  const hasMovedOn =
    hasNewReadings || entry.status !== before.status || !isDeepStrictEqual(entry.progress, before.progress);
  const trail = hasMovedOn && entry.trail === before.trail ? null : entry.trail;
  const shown = (version: Entry) => toColumns({ ...version, trail: null, importMarks: [] });
  const isChanged = hasMovedOn || !isDeepStrictEqual(shown(entry), shown(before));

  const [saved] = await updateItem(tx, id, toColumns({ ...entry, trail }), isChanged ? 1 : 0);
  if (saved && entry.statusChangedAt !== before.statusChangedAt) await shareShownBooks(tx, saved.user_id, [bookId]);
  if (saved && entry.rating !== before.rating) await settleRatings(tx, saved.user_id, [bookId]);
  if (hasNewReadings) await replaceReadings(tx, id, before.readings, entry);
  if (entry.editionId !== before.editionId) {
    await countEditionReaders(tx, [before.editionId], -1);
    await countEditionReaders(tx, [entry.editionId], 1);
  }
  return isChanged;
}

const updateItem = compiledOnce(
  (tx, id: Slot<number>, columns: Slot<ReturnType<typeof toColumns>>, versionStep: Slot<number>) =>
    tx
      .updateTable("library_items")
      .set({ ...columns, edition_id: editionIfStored(columns.edition_id) })
      .set("version", (row) => row("version", "+", versionStep))
      .where("id", "=", id)
      .returning("user_id"),
);

/** Gives how many of the ids were the reader's. */
export async function removeEntries(tx: Db, userId: number, ids: readonly number[]): Promise<number> {
  if (ids.length === 0) return 0;
  const removed = await tx
    .deleteFrom("library_items")
    .where("user_id", "=", userId)
    .where("id", "in", ids)
    .returning(["book_id", "edition_id", "rating"])
    .execute();
  const ratedIds = removed.flatMap(({ book_id, rating }) => (rating ? book_id : []));
  await settleRatings(tx, userId, ratedIds);
  for (const { book_id } of removed) await adjustBookCounters(tx, book_id, { readers: -1 });
  const editionIds = removed.map(({ edition_id }) => edition_id);
  await countEditionReaders(tx, editionIds, -1);
  return removed.length;
}
