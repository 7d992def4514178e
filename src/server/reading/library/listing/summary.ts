import { sql } from "kysely";
import { alphabetically } from "~/common/alphabet";
import type { Status } from "~/contracts/library/limits";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";

export const noCounts = (): Record<Status, number> => ({ reading: 0, read: 0, "to-read": 0, abandoned: 0 });

export function countsOf(site: Site, userId: number) {
  return whileUnchanged(site, `library counts of ${userId}`, async () => {
    const counts = noCounts();
    for (const { status, count } of await countByStatus(site.db, userId)) counts[status] = count;
    return counts;
  });
}

/** In lower case, which is how tags are told apart. */
export function tagsOf(site: Site, userId: number): Promise<string[]> {
  return whileUnchanged(site, `library tags of ${userId}`, async () => {
    const tags = (await tagLists(site.db, userId)).flatMap((row): string[] => JSON.parse(row.tags.toLowerCase()));
    return [...new Set(tags)].sort(alphabetically);
  });
}

export async function tagListsWith(db: Db, userId: number, tag: string): Promise<string[]> {
  const lists = (await tagLists(db, userId)).map(({ tags }) => tags);
  return lists.filter((list) => JSON.parse(list.toLowerCase()).includes(tag.toLowerCase()));
}

const countByStatus = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("library_items")
    .select(["status", sql<number>`count(*)`.as("count")])
    .where("user_id", "=", userId)
    .groupBy("status"),
);

const tagLists = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("library_items")
    .select("tags")
    .distinct()
    .where("user_id", "=", userId)
    .where(sql<boolean>`tags <> '[]'`),
);
