import { LRUCache } from "lru-cache";
import { MINUTE } from "~/common/dates";
import { queryWatcher } from "./db/query-watcher";
import { Dependencies } from "./freshness/dependencies";
import { historyOf } from "./freshness/history";
import { perSite } from "./per-site";
import type { Site } from "./site";

interface Choice {
  at: number;
  value: Promise<unknown>;
}

interface Result extends Choice {
  dependencies: Dependencies;
}

/** A result may list a whole library, so the items of all such lists are limited too. */
const MAX_ITEMS = 150_000;

const choicesOf = new WeakMap<Site["db"], LRUCache<string, Choice>>();
const resultsOf = perSite(() => new LRUCache<string, Result>({ max: 1000, maxSize: MAX_ITEMS }));

/**
 * Remembers a small result, such as a count, until something that its queries read changes, or for `maxAgeMs`.
 * `key` must name all that `compute` is given, the reader and whatever was read beforehand included.
 */
export async function whileUnchanged<T>(
  site: Site,
  key: string,
  compute: () => Promise<T>,
  maxAgeMs = MINUTE,
): Promise<T> {
  const [results, history, whole] = [resultsOf(site), historyOf(site), Dependencies.current()];
  if (!whole) await history.catchUp();

  let result = results.get(key);
  // What it depends on is known only once it is done.
  await result?.value.catch(() => {});
  if (!result?.dependencies.areUnchanged() || Date.now() - result.at >= maxAgeMs) {
    const newest = results.get(key);
    const isJustBegun = newest !== result && newest?.dependencies.startedAt === history.now;
    result = isJustBegun ? newest : begin(site, key, compute);
  }
  const { value, dependencies } = result;
  return value.finally(() => whole?.addAll(dependencies)) as Promise<T>;
}

function begin(site: Site, key: string, compute: () => Promise<unknown>): Result {
  const [results, dependencies] = [resultsOf(site), new Dependencies(historyOf(site))];
  const value = dependencies.record(compute).finally(() => dependencies.close());
  const result = { at: Date.now(), dependencies, value };
  results.set(key, result, { size: 1 });
  value.then(weigh, () => dependencies.addCondition(() => false));
  return result;

  function weigh(computed: unknown): void {
    if (results.peek(key) !== result) return;
    const items = computed instanceof Map ? computed.size : Array.isArray(computed) ? computed.length : 0;
    results.delete(key);
    // The longest are the slowest to make again, so they must always fit.
    results.set(key, result, { size: 1 + Math.min(items, MAX_ITEMS / 10) });
  }
}

/**
 * Remembers a choice that may lag, such as the ids of the most popular books, for up to a minute whatever is written.
 * Keep only ids in it, and read them afresh with their visibility rule: what is deleted or hidden must go at once.
 */
export function forAMinute<T>(site: Site, key: string, choose: () => Promise<T>, maxAgeMs = MINUTE): Promise<T> {
  const choices = choicesOf.get(site.db) ?? new LRUCache<string, Choice>({ max: 500 });
  choicesOf.set(site.db, choices);
  const found = choices.get(key);
  const choice = found && Date.now() - found.at < maxAgeMs ? found : { at: Date.now(), value: unrecorded(choose) };
  choices.set(key, choice);
  choice.value.catch(() => choices.delete(key));
  keepOnlyWhile(() => choices.peek(key) === choice);
  keepAtMost(choice.at + MINUTE - Date.now());
  return choice.value as Promise<T>;
}

/** Runs work whose queries have no bearing on the answer under way. */
export function unrecorded<T>(work: () => T): T {
  return queryWatcher.run(undefined, work);
}

/** For what changes with the clock alone: the answer under way, and any page that shows it, is kept no longer. */
export function keepAtMost(ms: number): void {
  Dependencies.current()?.endWithin(ms);
}

/** For state outside the database: the answer under way is kept only while `holds` gives true. */
export function keepOnlyWhile(holds: () => boolean): void {
  Dependencies.current()?.addCondition(holds);
}
