import { isAfter } from "~/contracts/library/reading-dates";
import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { type Db, isoTime } from "~/server/platform/db/database";
import { combineEntries } from "./combine";
import type { Entry } from "./entry";
import { addEntries, lockEntries, removeEntries } from "./store";

/** Moves every entry to the surviving book. A reader who held both keeps one entry, with the later status. */
export async function mergeEntries(tx: Db, fromId: number, intoId: number): Promise<void> {
  const holdersOfBoth = await tx
    .selectFrom("library_items as leaving")
    .innerJoin("library_items as staying", "staying.user_id", "leaving.user_id")
    .select("leaving.user_id")
    .where("leaving.book_id", "=", fromId)
    .where("staying.book_id", "=", intoId)
    .execute();
  for (const { user_id } of holdersOfBoth) await mergePair(tx, user_id, fromId, intoId);

  const moved = await tx
    .updateTable("library_items")
    .set({ book_id: intoId })
    .where("book_id", "=", fromId)
    .executeTakeFirstOrThrow();
  const readers = Number(moved.numUpdatedRows);
  await adjustBookCounters(tx, fromId, { readers: -readers });
  await adjustBookCounters(tx, intoId, { readers });
}

async function mergePair(tx: Db, userId: number, fromId: number, intoId: number): Promise<void> {
  const pair = await lockEntries(tx, userId, "book_id", [fromId, intoId]);
  const leaving = pair.find(({ bookId }) => bookId === fromId);
  const staying = pair.find(({ bookId }) => bookId === intoId);
  if (!leaving || !staying) return;

  const [one, other] = [staying.entry, leaving.entry];
  const [first, second] = prevails(other, one) ? [other, one] : [one, other];
  const combined = withStartOf(second, combineEntries(first, second));
  // A new row, so that undoing an import that brought or changed one of the two cannot take what the other held.
  await removeEntries(tx, userId, [leaving.id, staying.id]);
  await addEntries(
    tx,
    userId,
    new Map([[intoId, { ...combined, createdAt: Math.min(one.createdAt, other.createdAt) }]]),
  );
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
