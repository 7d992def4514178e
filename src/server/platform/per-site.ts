import type { Site } from "./site";

/** State that a module keeps for each site (a cache, an index, a gateway), made on first use. */
export function perSite<T>(create: (site: Site) => T): (site: Site) => T {
  const made = new WeakMap<Site, T>();
  return (site) => {
    if (!made.has(site)) made.set(site, create(site));
    return made.get(site) as T;
  };
}
