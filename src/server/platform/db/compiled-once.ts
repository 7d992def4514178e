import { type Compilable, CompiledQuery, SelectQueryNode } from "kysely";
import { LRUCache } from "lru-cache";
import { type Backend, backendOf } from "./backend";
import type { Db } from "./database";
import { reportQuery } from "./query-watcher";
import { type Filled, Placeholder, type Slot, shapeOf, withSlots } from "./slots";

const MAX_SHAPES = 100;
/** A longer statement is bulk work, whose shape seldom comes again. */
const MAX_VALUES = 150;

/** The second half refuses a builder that takes a plain number or text: declare it as a `Slot`. */
export type Builder<Values extends unknown[], Query> = ((db: Db, ...values: Values) => Query) &
  ([Slot<Filled<Values>>] extends [Values] ? unknown : "Declare each number and text as Slot<...>");

/**
 * For frequent queries, where building the SQL costs more than running it. `build` runs once for each shape of its
 * arguments: it may look at booleans, at what is absent and at the length of a list. Numbers and texts reach it as
 * slots, which it can only pass on as values. Anything else that it reads, such as the clock, is read once.
 */
export function compiledOnce<Values extends unknown[], Row>(build: Builder<Values, Compilable<Row>>) {
  const byBackend = new WeakMap<Backend, LRUCache<string, { template: CompiledQuery<Row>; isRead: boolean }>>();

  return async (db: Db, ...values: Filled<Values>): Promise<Row[]> => {
    const backend = backendOf(db);
    let shapes = byBackend.get(backend);
    if (!shapes) {
      shapes = new LRUCache({ max: MAX_SHAPES });
      byBackend.set(backend, shapes);
    }

    const leaves: unknown[] = [];
    const shape = shapeOf(values, leaves);
    let built = shapes.get(shape);
    if (!built) {
      const { sql, parameters, query: tree } = build(db, ...(withSlots(values, { next: 0 }) as Values)).compile();
      // Without its syntax tree, which is many times the size of the text.
      built = { template: CompiledQuery.raw(sql, [...parameters]), isRead: SelectQueryNode.is(tree) };
      if (leaves.length <= MAX_VALUES) shapes.set(shape, built);
    }
    const filled = withValues(built.template, leaves);
    if (!built.isRead || db.isTransaction) return (await db.executeQuery<Row>(filled)).rows;
    const rows = await backend.read<Row>(filled);
    reportQuery({ query: filled, rows });
    return rows;
  };
}

function withValues<Row>(
  { sql, parameters, query, queryId }: CompiledQuery<Row>,
  leaves: unknown[],
): CompiledQuery<Row> {
  const fill = (given: unknown): unknown => {
    if (given instanceof Placeholder) return leaves[given.position];
    return Array.isArray(given) ? given.map(fill) : given;
  };
  return { sql, parameters: parameters.map(fill), query, queryId };
}

export type RowOf<Query extends (...values: never) => Promise<unknown[]>> = Awaited<ReturnType<Query>>[number];
