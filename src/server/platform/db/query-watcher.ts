import { AsyncLocalStorage } from "node:async_hooks";
import type { CompiledQuery } from "kysely";

/** Whoever runs work inside this is told of each query that the work makes, however deep in its calls. */
export const queryWatcher = new AsyncLocalStorage<
  { addQuery(query: CompiledQuery, rows?: unknown[]): void } | undefined
>();

export function reportQuery({ query, rows }: { query: CompiledQuery; rows?: unknown[] }): void {
  queryWatcher.getStore()?.addQuery(query, rows);
}
