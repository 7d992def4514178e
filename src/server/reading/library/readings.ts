import { sql } from "kysely";
import type { Outcome } from "~/contracts/library/limits";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { isPointedAtBy, keysTo } from "~/server/platform/db/foreign-keys";
import { batches } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Entry, Reading } from "./entry";

/** In the order they were recorded, with the open one last. */
export const readingsOf = compiledOnce((db, itemIds: Slot<number[]>) =>
  db
    .selectFrom("readings")
    .selectAll()
    .where("item_id", "in", itemIds)
    .where("outcome", "<>", "dropped")
    .$narrowType<{ outcome: Outcome }>()
    .orderBy((reading) => reading("outcome", "=", "reading"))
    .orderBy("id"),
);

export function toReading(row: RowOf<typeof readingsOf>) {
  return {
    id: row.id,
    outcome: row.outcome,
    startedOn: row.started_on,
    finishedOn: row.finished_on,
    editionId: row.edition_id,
    format: row.format,
  };
}

/** Inserts the readings that have no id, and stores the others under theirs. */
export async function writeReadings(tx: Db, entries: { id: number; readings: Reading[] }[]): Promise<void> {
  const rows = entries.flatMap(({ id, readings }) => readings.map((reading) => toColumns(id, reading)));
  const fresh = rows.flatMap(({ id, ...columns }) => (id ? [] : columns));
  for (const batch of batches(fresh)) await tx.insertInto("readings").values(batch).execute();
  for (const { id, ...row } of rows.filter(({ id }) => id)) {
    const columns = { ...row, edition_id: editionIfStored(row.edition_id) };
    await tx
      .insertInto("readings")
      .values({ id, ...columns })
      .onConflict((stored) => stored.column("id").doUpdateSet(columns))
      .execute();
  }
}

export async function replaceReadings(tx: Db, itemId: number, stored: Reading[], entry: Entry): Promise<void> {
  const next = withMediumOf(entry, withIds(entry.readings, stored));
  const changed = next.filter((reading) => !stored.some((old) => areSameReadings([old], [reading])));
  await writeReadings(tx, [{ id: itemId, readings: changed }]);
  const goneIds = stored.flatMap(({ id }) => (id && !next.some((reading) => reading.id === id) ? id : []));
  if (goneIds.length > 0) await dropReadings(tx, goneIds);
}

/** An earlier state that comes back may name an edition that has gone since. */
export const editionIfStored = (id: unknown) => sql<number | null>`(select id from editions where id = ${id})`;

export function withMediumOf({ editionId, format }: Entry, readings: Reading[]): Reading[] {
  return readings.map((reading) => ({ editionId, format, ...reading }));
}

export function areSameReadings(some: Reading[], others: Reading[]): boolean {
  const spell = (readings: Reading[]) => JSON.stringify(readings.map((reading) => toColumns(0, reading)));
  return spell(some) === spell(others);
}

const LIKENESSES: ((one: Reading, other: Reading) => boolean)[] = [
  (one, other) => one.outcome === other.outcome && one.finishedOn === other.finishedOn,
  (one, other) => one.startedOn !== null && one.startedOn === other.startedOn,
  (one, other) => one.outcome === other.outcome,
];

/** A reading that comes without an id is the unclaimed stored one that it most resembles, if there is one. */
function withIds(wanted: Reading[], stored: Reading[]): Reading[] {
  const readings = [...wanted];
  for (const isAlike of LIKENESSES) {
    for (const [position, reading] of readings.entries()) {
      if (reading.id) continue;
      const same = stored.find((old) => isAlike(old, reading) && !readings.some(({ id }) => id === old.id));
      if (same) readings[position] = { ...same, ...reading, id: same.id };
    }
  }
  return readings;
}

/** One that something hangs on, such as a diary entry, only leaves the history, so that nothing goes with it. */
async function dropReadings(tx: Db, ids: number[]): Promise<void> {
  const isNeeded = isPointedAtBy(await keysTo(tx, "readings"));
  await tx
    .deleteFrom("readings")
    .where("id", "in", ids)
    .where(({ not }) => not(isNeeded))
    .execute();
  await tx
    .updateTable("readings")
    .set({ outcome: "dropped", started_on: null, finished_on: null })
    .where("id", "in", ids)
    .execute();
}

function toColumns(itemId: number, { id, outcome, startedOn, finishedOn, editionId = null, format = null }: Reading) {
  return {
    id,
    item_id: itemId,
    outcome,
    started_on: startedOn,
    finished_on: finishedOn,
    edition_id: editionId,
    format,
  };
}
