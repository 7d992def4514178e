import { backendOf, withBackend } from "~/server/platform/db/backend";

/** Makes `site.db` fail every query as a full disk does, until the returned function is called. */
export function startOutage(site) {
  const { db } = site;
  site.db = db.withPlugin({
    transformQuery() {
      throw Object.assign(new Error("no space left on device"), { code: "ENOSPC" });
    },
  });
  withBackend(site.db, backendOf(db));
  return () => {
    site.db = db;
  };
}
