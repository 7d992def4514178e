import { type Generated, sql } from "kysely";
import type { Db, Flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { pause } from "~/server/platform/pause";
import { sourcesOf } from "./sources";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** One narrow row for each followed reader. Triggers mark it stale, and a stale row is never believed. */
    feed_authors: {
      user_id: number;
      is_stale: Generated<Flag>;
      entry_count: Generated<number>;
      newest_at: Generated<number>;
      oldest_at: Generated<number>;
    };
  }
}

const AUTHORS_PER_SLICE = 50;

/** The summary of each of these readers who has anything in feeds, read from the entries themselves. */
export function summarise(db: Db, authors: readonly number[]) {
  const { reviews, readings, posts } = sourcesOf(db, authors);
  return db
    .selectFrom(reviews.unionAll(readings).unionAll(posts).as("entries"))
    .select(({ fn }) => [
      "user_id",
      fn.countAll<number>().as("entry_count"),
      fn.max("at").as("newest_at"),
      fn.min("at").as("oldest_at"),
    ])
    .groupBy("user_id")
    .execute();
}

/** Starts keeping a reader's summary, when they get their first follower. */
export async function trackAuthor(tx: Db, userId: number): Promise<void> {
  const added = await tx
    .insertInto("feed_authors")
    .values({ user_id: userId })
    .onConflict((known) => known.doNothing())
    .returning("user_id")
    .executeTakeFirst();
  if (added) await storeSummaries(tx, [userId]);
}

export async function refreshStaleSummaries(db: Db, signal?: AbortSignal): Promise<void> {
  const stale = db.selectFrom("feed_authors").select("user_id").where("is_stale", "=", sql.lit(1));
  while (!signal?.aborted) {
    const ids = (await stale.limit(AUTHORS_PER_SLICE).execute()).map((row) => row.user_id);
    if (ids.length > 0) await transact(db, (tx) => storeSummaries(tx, ids));
    if (ids.length < AUTHORS_PER_SLICE) return;
    await pause();
  }
}

async function storeSummaries(tx: Db, ids: number[]): Promise<void> {
  const authors = tx.updateTable("feed_authors");
  // First, to lock the rows: a write that comes later then marks its author stale again.
  await authors.set({ is_stale: 0, entry_count: 0 }).where("user_id", "in", ids).execute();
  for (const { user_id, ...summary } of await summarise(tx, ids)) {
    await authors.set(summary).where("user_id", "=", user_id).execute();
  }
}
