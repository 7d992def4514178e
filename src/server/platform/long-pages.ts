import { type SelectQueryBuilder, sql } from "kysely";
import { whileUnchanged } from "./cache";
import { compiledOnce } from "./db/compiled-once";
import type { Db } from "./db/database";
import { inWindow, type Order, type Paging, readWindow, type Window } from "./db/paging";
import type { Site } from "./site";

/** Skipping this many rows costs about as much as looking for a landmark. */
const STRETCH = 256;

/** A row that an earlier page began with: how far it is from its end of the list, and its sort keys. */
interface Landmark {
  offset: number;
  keys: number[];
}

/**
 * Pages of ids, newest or highest first, of a list that can be very long. The database walks past every row that it
 * skips, so a deep page starts from the nearest one read since the last write. The last of `columns` is the id.
 */
export function longPages<Values extends unknown[], DB, TB extends keyof DB>(
  name: string,
  columns: string[],
  build: (db: Db, ...values: Values) => SelectQueryBuilder<DB, TB, object>,
) {
  const order: Order = columns.map((column) => [column, "desc"]);
  const rowsIn = compiledOnce((db, window: Window, from: number[] | undefined, values: Values) => {
    const keyed = build(db, ...values).select(columns.map((column) => sql.ref<number>(column).as(column)));
    const isPast = sql<boolean>`(${sql.raw(columns.join())}) ${sql.raw(window.fromEnd ? ">=" : "<=")} (${sql.join(from ?? [])})`;
    return inWindow(from ? keyed.where(isPast) : keyed, order, window) as SelectQueryBuilder<
      DB,
      TB,
      Record<string, number>
    >;
  });

  async function readFromLandmark(site: Site, window: Window, values: Values) {
    const { offset, fromEnd } = window;
    const stretch = Math.floor(offset / STRETCH);
    if (stretch === 0) return rowsIn(site.db, window, undefined, values);

    const key = `landmarks of ${name} ${columns} ${fromEnd} ${JSON.stringify(values)}`;
    const landmarks = await whileUnchanged(site, key, async () => new Map<number, Landmark>());
    let nearest: Landmark | undefined;
    for (let at = stretch; at > 0 && !nearest; at--) {
      if ((landmarks.get(at)?.offset ?? Infinity) <= offset) nearest = landmarks.get(at);
    }
    const rows = await rowsIn(site.db, { ...window, offset: offset - (nearest?.offset ?? 0) }, nearest?.keys, values);
    const [first] = rows;
    if (first && !landmarks.has(stretch))
      landmarks.set(stretch, { offset, keys: columns.map((column) => Number(first[column])) });
    return rows;
  }

  return async (site: Site, paging: Paging, total: number, ...values: Values): Promise<number[]> => {
    const rows = await readWindow(paging, total, (window) => readFromLandmark(site, window, values));
    return rows.map((row) => Number(row[columns.at(-1) ?? ""]));
  };
}
