import { isSiteInReach } from "./reach";

export interface LazyCode<T> {
  loaded?: T;
  /** `isAskedFor`: the reader has just tapped for it, which allows a reload as the last resort. */
  load(options?: { isAskedFor?: boolean }): Promise<T>;
}

/** Code that is fetched when needed, and again after a failure. */
export function lazyCode<T>(importCode: () => Promise<T>): LazyCode<T> {
  let hasFailed = false;
  const code: LazyCode<T> = {
    async load({ isAskedFor = false } = {}) {
      if (code.loaded) return code.loaded;
      // Many browsers remember a failed import until the page reloads, so none is tried in vain.
      if (globalThis.navigator?.onLine === false) throw new Error("Offline");
      const isRetry = hasFailed;
      try {
        code.loaded = await importCode();
        return code.loaded;
      } catch (error) {
        hasFailed = true;
        // With the site in reach, either the failure is remembered or a new version replaced the file.
        if (isRetry && isAskedFor && (await isSiteInReach())) location.reload();
        throw error;
      }
    },
  };
  return code;
}
