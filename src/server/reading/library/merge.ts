import { sql } from "kysely";
import { isAfter } from "~/contracts/library/reading-dates";
import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { type Db, isoTime } from "~/server/platform/db/database";
import { repoint } from "~/server/platform/db/foreign-keys";
import type { HoldingsMove } from "~/server/platform/references/book-rows";
import { settleRatings } from "~/server/reading/ratings/settle";
import { combineEntries } from "./combine";
import type { Entry } from "./entry";
import { replaceReadings } from "./readings";
import { addEntries, lockEntries, removeEntries, type StoredEntry } from "./store";

const PAIRS_PER_SLICE = 2;
const ENTRIES_PER_SLICE = 100;

/** Moves a slice of the entries to the surviving book. A reader who held both keeps one entry, with the later status. */
export async function mergeEntries(tx: Db, fromId: number, intoId: number): Promise<boolean> {
  const entries = tx.selectFrom("library_items").select("user_id");
  const holders = await entries.where("book_id", "=", fromId).limit(ENTRIES_PER_SLICE).execute();
  const holderIds = holders.map(({ user_id }) => user_id);
  if (holderIds.length === 0) return false;

  const ofBoth = entries.where("book_id", "=", intoId).where("user_id", "in", holderIds).limit(PAIRS_PER_SLICE);
  const pairs = new Map<number, StoredEntry[]>();
  // Every entry before either book's counters, which is the order that shelving locks them in.
  for (const { user_id } of await ofBoth.execute()) {
    pairs.set(user_id, await lockEntries(tx, user_id, "book_id", [fromId, intoId]));
  }
  for (const [userId, pair] of pairs) await mergePair(tx, userId, pair, intoId);
  if (pairs.size === 0) await moveEntries(tx, holderIds, fromId, intoId);
  return true;
}

export async function moveOwnEntry(tx: Db, { userId, fromId, intoId }: HoldingsMove): Promise<void> {
  const pair = await lockEntries(tx, userId, "book_id", [fromId, intoId]);
  await (pair.length > 1 ? mergePair(tx, userId, pair, intoId) : moveEntries(tx, [userId], fromId, intoId));
}

/**
 * Writes on a book's entries the length that they have now, unless it is `nextPages`. Against another length, a
 * bookmark would be at another point of the story. `bookmarked` is for when the book's editions stay as they are.
 */
export async function keepLengths(tx: Db, bookId: number, nextPages: number | null, which: "all" | "bookmarked") {
  const pages = sql<number>`coalesce(
    (select pages from editions where editions.id = library_items.edition_id),
    (select pages from books where books.id = library_items.book_id))`;
  await tx
    .updateTable("library_items")
    .set({ edition_pages: pages })
    .where("book_id", "=", bookId)
    .where("edition_pages", "is", null)
    .where(pages, "<>", nextPages ?? 0)
    // An import brings its own length, and its undo would spare an entry that changed.
    .where((entry) => entry("imported_row", "is", null).or("progress_unit", "=", "page"))
    .$if(which === "bookmarked", (all) => all.where("edition_id", "is", null).where("progress_unit", "=", "page"))
    .execute();
}

async function moveEntries(tx: Db, holderIds: number[], fromId: number, intoId: number): Promise<void> {
  const moved = await tx
    .updateTable("library_items")
    .set({ book_id: intoId })
    .where("book_id", "=", fromId)
    .where("user_id", "in", holderIds)
    .returning(["user_id", "rating"])
    .execute();
  for (const { user_id, rating } of moved) if (rating) await settleRatings(tx, user_id, [fromId, intoId]);
  await adjustBookCounters(tx, fromId, { readers: -moved.length });
  await adjustBookCounters(tx, intoId, { readers: moved.length });
}

async function mergePair(tx: Db, userId: number, pair: StoredEntry[], intoId: number): Promise<void> {
  const leaving = pair.find(({ bookId }) => bookId !== intoId);
  const staying = pair.find(({ bookId }) => bookId === intoId);
  if (!leaving || !staying) return;

  const [one, other] = [staying.entry, leaving.entry];
  const [first, second] = prevails(other, one) ? [other, one] : [one, other];
  const combined = withStartOf(second, combineEntries(first, second));
  const entry = { ...combined, createdAt: Math.min(one.createdAt, other.createdAt), trail: null };
  // A new row, so that undoing an import that brought or changed one of the two cannot take what the other held.
  await repoint(tx, "library_items", staying.id, leaving.id);
  await removeEntries(tx, userId, [staying.id]);
  for (const { id } of await addEntries(tx, userId, new Map([[intoId, { ...entry, readings: [] }]]))) {
    await repoint(tx, "library_items", leaving.id, id);
    await replaceReadings(tx, id, [...one.readings, ...other.readings], entry);
  }
  await removeEntries(tx, userId, [leaving.id]);
}

/** Whether `entry` has the status that the two will share. */
function prevails(entry: Entry, other: Entry): boolean {
  // Wanting a book says less than having opened it, whichever came later.
  if (entry.status === "to-read" || other.status === "to-read") return other.status === "to-read";
  if (isStillReading(entry, other) || isStillReading(other, entry)) return entry.status === "reading";
  return entry.statusChangedAt > other.statusChangedAt;
}

/** A reading in progress goes on unless the other entry has one that may have ended since it began. */
function isStillReading({ status, readings, statusChangedAt, createdAt }: Entry, other: Entry): boolean {
  if (status !== "reading" || other.status === "reading") return false;
  const since = readings.at(-1)?.startedOn ?? isoTime(Math.max(statusChangedAt, createdAt));
  return other.readings.every(({ finishedOn }) => finishedOn === null || isAfter(since, finishedOn));
}

/** An open reading that gave way was the one that ended after it began, so that one gets its start. */
function withStartOf({ readings }: Entry, combined: Entry): Entry {
  const startedOn = readings.find(({ outcome }) => outcome === "reading")?.startedOn;
  if (!startedOn || combined.status === "reading") return combined;
  const closing = combined.readings.find(({ finishedOn }) => finishedOn && !isAfter(startedOn, finishedOn));
  return {
    ...combined,
    readings: combined.readings.map((one) =>
      one === closing ? { ...one, startedOn: one.startedOn ?? startedOn } : one,
    ),
  };
}
