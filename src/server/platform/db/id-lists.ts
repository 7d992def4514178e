import type { Paging } from "./paging";

/** One page of ids that are already in memory and in order. */
export function pageOfIds(ids: readonly number[] | Int32Array, { page, limit }: Paging): number[] {
  return [...ids.slice((page - 1) * limit, page * limit)];
}

/** The rows of an `in` query, in the order that their ids were asked for. */
export function inOrderOf<Row extends { id: number }>(ids: readonly number[], rows: Row[]): Row[] {
  const byId = new Map(rows.map((row) => [row.id, row]));
  return ids.map((id) => byId.get(id)).filter((row) => row !== undefined);
}

/** Gives each thing the id of the row inserted for it. Ids grow in the order of the rows, but come back in any. */
export function giveIds(things: readonly { id: number }[], inserted: readonly { id: number }[]): void {
  const ids = inserted.map(({ id }) => id).sort((a, b) => a - b);
  for (const [at, thing] of things.entries()) thing.id = ids[at] ?? 0;
}
