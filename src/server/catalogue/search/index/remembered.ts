import { LRUCache } from "lru-cache";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";

/** What an entry counts for, besides its key's length. */
const ENTRY_SIZE = 100;

const states = new WeakMap<SqliteFile, unknown>();

/** Lets the lookups in `work` be remembered. Call it in a transaction that only reads. */
export function remembering<T>(file: SqliteFile, work: (file: SqliteFile) => T): T {
  states.set(file, file.prepare("select concat_ws(' ', id, revision, book_id) from progress").pluck().get());
  try {
    return work(file);
  } finally {
    states.delete(file);
  }
}

/** Keeps about `count` recent results of one kind of lookup, until the catalogue changes. */
export function lookupMemory<T extends object | number>(count: number) {
  const results = new LRUCache<string, T>({
    maxSize: count * ENTRY_SIZE,
    sizeCalculation: (_, key) => key.length + ENTRY_SIZE,
  });
  let knownState: unknown;
  return (file: SqliteFile, key: string, lookUp: () => T): T => {
    const state = states.get(file);
    if (state === undefined) return lookUp();
    if (state !== knownState) results.clear();
    knownState = state;
    let result = results.get(key);
    if (result === undefined) {
      result = lookUp();
      results.set(key, result);
    }
    return result;
  };
}
