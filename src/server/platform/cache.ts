import { LRUCache } from "lru-cache";
import { MINUTE } from "~/common/dates";
import { compiledOnce } from "./db/compiled-once";
import { oncePerTurn } from "./once-per-turn";
import { perSite } from "./per-site";
import type { Site } from "./site";

const sharedReadOf = perSite((site) => oncePerTurn(() => readVersion(site)));
const nextPremiumEndOf = perSite(() => ({ revision: "", at: 0 }));

/**
 * Changes whenever any answer could: on a write by any process, when someone's Premium ends, when the search index
 * catches up, and on the minute. Whatever was computed under a version is current for as long as it holds, so no
 * feature has to know what to invalidate.
 */
export function contentVersion(site: Site): Promise<string> {
  // Requests of one turn share a read, which starts only after all of them arrived and so is late for none.
  return sharedReadOf(site)();
}

const premiumEndAfter = compiledOnce((db, now: number) =>
  db
    .selectFrom("users")
    .select(({ fn }) => fn.min("premium_until").as("at"))
    .where("premium_until", ">", now),
);

async function readVersion(site: Site): Promise<string> {
  const revision = await site.revision();
  const now = Date.now();
  const known = nextPremiumEndOf(site);
  let { at } = known;
  if (known.revision !== revision || at <= now) {
    const [next] = await premiumEndAfter(site.db, now);
    at = next?.at ?? Number.POSITIVE_INFINITY;
    Object.assign(known, { revision, at });
  }

  let version = `${revision} ${at} ${Math.floor(now / MINUTE)}`;
  for (const module of site.modules) if (module.outsideRevision) version += ` ${module.outsideRevision(site)}`;
  return version;
}

const resultsOf = perSite(
  () => new LRUCache<string, { version: string; at: number; value: Promise<unknown> }>({ max: 1000 }),
);

/**
 * Remembers a small result, such as a count, for as long as the content version holds, or `maxAgeMs` if less.
 * `key` must name everything that the result depends on, the reader and whatever was read beforehand included.
 */
export async function whileUnchanged<T>(
  site: Site,
  key: string,
  compute: () => Promise<T>,
  maxAgeMs = MINUTE,
): Promise<T> {
  const results = resultsOf(site);
  const version = await contentVersion(site);
  const found = results.get(key);
  if (found?.version === version && Date.now() - found.at < maxAgeMs) return found.value as Promise<T>;

  const value = compute();
  results.set(key, { version, at: Date.now(), value });
  value.catch(() => results.delete(key));
  return value;
}
