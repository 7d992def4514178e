import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { Dependencies } from "~/server/platform/freshness/dependencies";

/**
 * Runs queries that read no readings but these readers'. A reading does not name its reader, so a kept answer would
 * end whenever anyone finished a book. It depends instead on their entries, whose version changes with their readings.
 */
export async function withinLibraries<T>(db: Db, userIds: readonly number[], read: () => Promise<T>): Promise<T> {
  const kept = Dependencies.current();
  if (!kept) return read();
  const [result] = await Promise.all([kept.recordWithout("readings", read), anyVersion(db, userIds)]);
  return result;
}

const anyVersion = compiledOnce((db, userIds: Slot<readonly number[]>) =>
  db.selectFrom("library_items").select("version").where("user_id", "in", userIds).limit(1),
);
