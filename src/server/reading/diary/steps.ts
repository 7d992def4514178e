import { sql } from "kysely";
import { fractionOf, positionIn } from "~/contracts/library/progress";
import type { Progress } from "~/contracts/library/shapes";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { itemNotFound } from "~/server/reading/library/read";
import { heldCopies } from "./how-far";

/** A point in a reading's diary, which runs by date and then by id. */
export interface Place {
  reading_id: number;
  read_on: string;
  id: number;
}

export type Copy = RowOf<typeof copyRow>;

export const THE_END = { unit: "percent", value: 100 } as const;

export const endOfDay = (reading_id: number, read_on: string): Place => ({ reading_id, read_on, id: 2 ** 31 - 1 });

export async function copyOf(db: Db, itemId: number): Promise<Copy> {
  const [copy] = await copyRow(db, itemId);
  if (!copy) throw itemNotFound();
  return copy;
}

const copyRow = compiledOnce((db, itemId: Slot<number>) =>
  heldCopies(db).select("library_items.book_id").where("library_items.id", "=", itemId),
);

/** What was read between two positions. Listening counts in minutes and the rest in pages, never both. */
export function stepBetween(from: Progress | undefined, to: Progress, copy: Copy) {
  // A book that was finished with nothing logged was read on days that nobody knows.
  if (!from && to.unit === THE_END.unit && to.value === THE_END.value) {
    return { pages_read: 0, minutes_read: 0, fraction_read: 0 };
  }
  const difference = (start: number | null, end: number | null) => (start === null || end === null ? 0 : end - start);
  const stepIn = (unit: Progress["unit"]) => difference(positionIn(unit, from, copy), positionIn(unit, to, copy));
  const isHeard = to.unit === "minute" || (to.unit === "percent" && copy.format === "audio");
  return {
    pages_read: isHeard ? 0 : stepIn("page"),
    minutes_read: isHeard ? stepIn("minute") : 0,
    fraction_read: difference(from ? fractionOf(from, copy) : 0, fractionOf(to, copy)),
  };
}

/** Measures again the step of the entry that follows a changed place. False if none follows. */
export async function restepAfter(tx: Db, place: Place, copy: Copy): Promise<boolean> {
  const [next] = await neighbour(tx, place.reading_id, place.read_on, place.id, true);
  if (next) await restep(tx, next, copy);
  return next !== undefined;
}

export async function restep(tx: Db, entry: Place & Progress, copy: Copy): Promise<void> {
  const step = stepBetween(await entryBefore(tx, entry), entry, copy);
  await tx.updateTable("diary_entries").set(step).where("id", "=", entry.id).execute();
}

export async function entryBefore(db: Db, { reading_id, read_on, id }: Place) {
  return (await neighbour(db, reading_id, read_on, id, false)).at(0);
}

export const latestEntry = (db: Db, readingId: number) => entryBefore(db, endOfDay(readingId, "9999-12-31"));

// The same day and the other days are asked apart: SQLite does not seek on a row value that ends in the row's id.
const neighbour = compiledOnce((db, readingId: Slot<number>, day: Slot<string>, id: Slot<number>, isAfter: boolean) => {
  const [beyond, nearestFirst] = isAfter
    ? ([">", sql`read_on, id`] as const)
    : (["<", sql`read_on desc, id desc`] as const);
  const nearest = db
    .selectFrom("diary_entries")
    .select(["id", "reading_id", "read_on", "unit", "value"])
    .where("reading_id", "=", readingId)
    .orderBy(nearestFirst)
    .limit(sql.lit(1));
  return db
    .selectFrom(nearest.where("read_on", "=", day).where("id", beyond, id).as("same_day"))
    .selectAll()
    .unionAll(db.selectFrom(nearest.where("read_on", beyond, day).as("other_days")).selectAll())
    .orderBy(nearestFirst)
    .limit(sql.lit(1));
});
