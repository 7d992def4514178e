import { type SelectQueryBuilder, sql } from "kysely";
import { type Builder, compiledOnce } from "./compiled-once";
import type { Db } from "./database";
import type { Filled, OrSlot, Slot } from "./slots";

export interface Paging {
  page: number;
  limit: number;
}

/** It must end in a unique column, so that no row repeats or goes missing between pages. */
export type Order = readonly (readonly [column: string, direction: "asc" | "desc"])[];

/** Where a page's rows are. One in the second half is read from the end, which makes the last as quick as the first. */
export interface Window {
  size: number;
  offset: number;
  fromEnd: boolean;
}

/** Null past the last page. */
function windowOf({ page, limit }: Paging, total: number): Window | null {
  const before = (page - 1) * limit;
  const size = Math.min(limit, total - before);
  const after = total - before - size;
  return size > 0 ? { size, offset: Math.min(before, after), fromEnd: after < before } : null;
}

/** One page of a query that has `total` rows. */
export function readPage<DB, TB extends keyof DB, Row>(
  query: SelectQueryBuilder<DB, TB, Row>,
  order: Order,
  paging: Paging,
  total: number,
): Promise<Row[]> {
  return readWindow(paging, total, (window) => inWindow(query, order, window).execute() as Promise<Row[]>);
}

export async function countRows<DB, TB extends keyof DB, Row>(query: SelectQueryBuilder<DB, TB, Row>): Promise<number> {
  return (await counting(query).executeTakeFirstOrThrow()).total;
}

/** `readPage` for a frequent query, which is built as `compiledOnce` describes. */
export function compiledPages<Values extends unknown[], DB, TB extends keyof DB, Row>(
  order: Order,
  build: Builder<Values, SelectQueryBuilder<DB, TB, Row>>,
) {
  const rowsIn = compiledOnce((db, window: Slot<Window>, values: unknown) =>
    inWindow(build(db, ...(values as Values)), order, window),
  );
  return (db: Db, paging: Paging, total: number, ...values: Filled<Values>) =>
    readWindow(paging, total, (window) => rowsIn(db, window, values) as Promise<Row[]>);
}

/** Pages of ids, newest or highest first, which an index alone can answer. The last of `columns` is the id. */
export function compiledIdPages<Values extends unknown[], DB, TB extends keyof DB>(
  columns: string[],
  build: Builder<Values, SelectQueryBuilder<DB, TB, object>>,
) {
  const id = sql.ref(columns.at(-1) ?? "id").as("id");
  const rowsOn = compiledPages(
    columns.map((column) => [column, "desc"]),
    (db, values: unknown) =>
      build(db, ...(values as Values))
        .select(id)
        .$castTo<{ id: number }>(),
  );
  return async (db: Db, paging: Paging, total: number, ...values: Filled<Values>) =>
    (await rowsOn(db, paging, total, values)).map((row) => row.id);
}

/** `countRows` for a frequent query. */
export function compiledCount<Values extends unknown[], DB, TB extends keyof DB, Row>(
  build: Builder<Values, SelectQueryBuilder<DB, TB, Row>>,
) {
  const totalOf = compiledOnce((db, values: unknown) => counting(build(db, ...(values as Values))));
  return async (db: Db, ...values: Filled<Values>) => (await totalOf(db, values))[0]?.total ?? 0;
}

export async function readWindow<Row>(paging: Paging, total: number, read: (window: Window) => Promise<Row[]>) {
  const window = windowOf(paging, total);
  const rows = window ? await read(window) : [];
  return window?.fromEnd ? rows.reverse() : rows;
}

function inWindow<DB, TB extends keyof DB, Row>(
  query: SelectQueryBuilder<DB, TB, Row>,
  order: Order,
  window: OrSlot<Window>,
) {
  const { size, offset, fromEnd } = window;
  const sorted = order.reduce(
    (built, [column, direction]) => built.orderBy(sql.ref(column), (direction === "asc") !== fromEnd ? "asc" : "desc"),
    query,
  );
  return sorted.limit(size).offset(offset);
}

function counting<DB, TB extends keyof DB, Row>(query: SelectQueryBuilder<DB, TB, Row>) {
  return query.clearSelect().select(sql<number>`count(*)`.as("total")) as SelectQueryBuilder<DB, TB, { total: number }>;
}

/** Given how many rows share each value of an order, where a page begins. A deep page then skips few rows. */
export function locatePage<Value>(runs: { value: Value; size: number }[], { page, limit }: Paging) {
  const skipped = (page - 1) * limit;
  let total = 0;
  let start: { value: Value; offset: number } | undefined;
  for (const { value, size } of runs) {
    if (total + size > skipped) start ??= { value, offset: skipped - total };
    total += size;
  }
  return { start, total };
}

/** The fields that every paged answer carries. */
export function pageInfo({ page, limit }: Paging, total: number) {
  return { total, page, limit, totalPages: Math.ceil(total / limit) };
}

/** Slices small enough for one statement's parameters, or for one short transaction. */
export function* batches<T>(items: readonly T[], size = 500): Generator<T[]> {
  for (let start = 0; start < items.length; start += size) yield items.slice(start, start + size);
}
