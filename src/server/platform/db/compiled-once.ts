import { type Compilable, CompiledQuery, type DialectAdapter, SelectQueryNode } from "kysely";
import { LRUCache } from "lru-cache";
import { type Db, type QuickReader, storable } from "./database";
import { reportQuery } from "./query-watcher";

const MAX_SHAPES = 100;
/** A longer statement is bulk work, whose shape seldom comes again. */
const MAX_VALUES = 150;

/**
 * For frequent queries, where building the SQL costs more than running it. `build` runs once for each shape of its
 * arguments: it may look at booleans, at what is absent and at the length of a list. Numbers and texts reach it as
 * stand-ins, which it can only pass on as values. Anything else that it reads, such as the clock, is read once.
 */
export function compiledOnce<Values extends unknown[], Row>(build: (db: Db, ...values: Values) => Compilable<Row>) {
  const byEngine = new WeakMap<object, LRUCache<string, CompiledQuery<Row> & { isRead: boolean }>>();

  return async (db: Db, ...values: Values): Promise<Row[]> => {
    const executor = db.getExecutor();
    // A database and its transactions share one adapter.
    let shapes = byEngine.get(executor.adapter);
    if (!shapes) {
      shapes = new LRUCache({ max: MAX_SHAPES });
      byEngine.set(executor.adapter, shapes);
    }

    const leaves: unknown[] = [];
    const shape = shapeOf(values, leaves);
    let query = shapes.get(shape);
    if (!query) {
      const { sql, parameters, query: tree } = build(db, ...(withSlots(values, { next: 0 }) as Values)).compile();
      // Without its syntax tree, which is many times the size of the text.
      query = { ...CompiledQuery.raw(sql, [...parameters]), isRead: SelectQueryNode.is(tree) };
      if (leaves.length <= MAX_VALUES) shapes.set(shape, query);
    }
    const fill = (given: unknown): unknown => {
      if (given instanceof Slot) return leaves[given.position];
      return Array.isArray(given) ? given.map(fill) : given;
    };
    const filled = { ...query, parameters: query.parameters.map(fill) };
    if (!query.isRead || db.isTransaction) return (await executor.executeQuery<Row>(filled)).rows;
    reportQuery({ query: filled });
    return (executor.adapter as DialectAdapter & QuickReader).read<Row>(filled);
  };
}

export type RowOf<Query extends (...values: never) => Promise<unknown[]>> = Awaited<ReturnType<Query>>[number];

/** Stands for the nth number or text while a query is compiled. */
class Slot {
  constructor(readonly position: number) {}

  [Symbol.toPrimitive](): never {
    throw new Error("A query that is compiled once cannot compute with its values.");
  }
}

/** Describes all of `value` but its numbers and texts, which go to `leaves`. */
function shapeOf(value: unknown, leaves: unknown[]): string {
  if (typeof value === "number" || typeof value === "string") {
    leaves.push(storable(value));
    return "";
  }
  if (!value || typeof value !== "object") return String(value);

  let shape = "(";
  if (Array.isArray(value)) for (const item of value) shape += `${shapeOf(item, leaves)},`;
  else for (const key in value) shape += `${key}:${shapeOf(value[key as keyof object], leaves)},`;
  return `${shape})`;
}

function withSlots(value: unknown, count: { next: number }): unknown {
  if (typeof value === "number" || typeof value === "string") return new Slot(count.next++);
  if (!value || typeof value !== "object") return value;
  if (Array.isArray(value)) return value.map((item) => withSlots(item, count));
  return Object.fromEntries(Object.entries(value).map(([key, item]) => [key, withSlots(item, count)]));
}
