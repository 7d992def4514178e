import type { Insertable, Selectable } from "kysely";
import type { Progress, Reading } from "~/contracts/library/shapes";
import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Entry } from "./entry";
import type { LibraryItemsTable } from "./tables";

type ItemRow = Selectable<LibraryItemsTable>;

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

const lockRows = compiledOnce((tx, userId: number, isByOwnId: boolean, ids: readonly number[]) =>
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

export const readingsOf = compiledOnce((db, itemIds: number[]) =>
  db.selectFrom("readings").selectAll().where("item_id", "in", itemIds).orderBy("id"),
);

export function toReading({ outcome, started_on, finished_on }: RowOf<typeof readingsOf>): Reading {
  return { outcome, startedOn: started_on, finishedOn: finished_on };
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
  await addReadings(tx, added);
  for (const { bookId } of added) await adjustBookCounters(tx, bookId, { readers: 1 });
  return added;
}

const insertItems = compiledOnce((tx, rows: Insertable<LibraryItemsTable>[]) =>
  tx
    .insertInto("library_items")
    .values(rows)
    .onConflict((held) => held.columns(["user_id", "book_id"]).doNothing())
    .returning(["id", "book_id"]),
);

/** Stores a new version of an entry that `lockEntries` gave. */
export async function saveEntry(tx: Db, stored: StoredEntry, entry: Entry): Promise<void> {
  if (entry === stored.entry) return;
  await updateItem(tx, stored.id, toColumns(entry));
  if (JSON.stringify(entry.readings) === JSON.stringify(stored.entry.readings)) return;
  await deleteReadings(tx, stored.id);
  await addReadings(tx, [{ ...stored, entry }]);
}

const updateItem = compiledOnce((tx, id: number, columns: ReturnType<typeof toColumns>) =>
  tx.updateTable("library_items").set(columns).where("id", "=", id),
);
const deleteReadings = compiledOnce((tx, itemId: number) => tx.deleteFrom("readings").where("item_id", "=", itemId));

/** Gives how many of the ids were the reader's. */
export async function removeEntries(tx: Db, userId: number, ids: readonly number[]): Promise<number> {
  if (ids.length === 0) return 0;
  const removed = await tx
    .deleteFrom("library_items")
    .where("user_id", "=", userId)
    .where("id", "in", ids)
    .returning("book_id")
    .execute();
  for (const { book_id } of removed) await adjustBookCounters(tx, book_id, { readers: -1 });
  return removed.length;
}

export function progressOf(row: Pick<ItemRow, "progress" | "progress_unit">): Progress | null {
  return row.progress === null || row.progress_unit === null ? null : { unit: row.progress_unit, value: row.progress };
}

async function addReadings(tx: Db, entries: readonly StoredEntry[]): Promise<void> {
  const rows = entries.flatMap(({ id, entry }) =>
    entry.readings.map(({ outcome, startedOn, finishedOn }) => ({
      item_id: id,
      outcome,
      started_on: startedOn,
      finished_on: finishedOn,
    })),
  );
  for (const batch of batches(rows)) await tx.insertInto("readings").values(batch).execute();
}

function toEntry(row: ItemRow, readings: Reading[]): Entry {
  return {
    status: row.status,
    rating: row.rating,
    note: row.note,
    tags: JSON.parse(row.tags),
    progress: progressOf(row),
    editionPages: row.edition_pages,
    createdAt: row.created_at,
    statusChangedAt: row.status_changed_at,
    importMarks: row.imported_row?.split(" ") ?? [],
    readings,
  };
}

function toColumns(entry: Entry) {
  return {
    status: entry.status,
    rating: entry.rating,
    note: entry.note,
    tags: JSON.stringify(entry.tags),
    progress: entry.progress?.value ?? null,
    progress_unit: entry.progress?.unit ?? null,
    edition_pages: entry.editionPages,
    created_at: entry.createdAt,
    status_changed_at: entry.statusChangedAt,
    imported_row: entry.importMarks.join(" ") || null,
  };
}
