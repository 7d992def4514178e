import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";

export function countChargedSubscriptions(site: Site): Promise<number> {
  return whileUnchanged(site, "charged subscriptions", () => countRows(beingCharged(site.db)));
}

export function beingCharged(db: Db) {
  return db.selectFrom("subscriptions").select("id").where("status", "in", ["active", "authorized"]);
}
