import { sql } from "kysely";
import { formatNumber } from "~/common/numbers";
import { FEED_DEPTH_MAX } from "~/contracts/feed/limits";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { type Paging, readWindow, type Window } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { sourcesOf } from "./sources";
import { summarise } from "./summaries";

/** Enough for the first five pages. */
const LATEST_AUTHORS = 50;
const FEW_FOLLOWS = 100;

/** Where she follows few, the queries name them, so that her kept feed outlasts what anyone else does. */
interface Follower {
  readerId: number;
  followedIds?: number[];
}

interface Stock {
  staleIds: number[];
  latest: RowOf<typeof leadersOf>[];
}

/**
 * A page of a reader's feed and its total. The first n entries can only be by the n authors who posted last, so the
 * summaries pick those, and no other author's rows are read. Pages in the second half are read from the oldest end.
 */
export async function readTimeline(site: Site, readerId: number, paging: Paging) {
  const { db } = site;
  const { total, ...stock } = await whileUnchanged(site, `feed of ${readerId}`, () => takeStock(db, readerId));
  const entries = await readWindow(paging, total, (window) => entriesIn(db, readerId, stock, window));
  return { total, entries };
}

async function entriesIn(db: Db, readerId: number, { staleIds, latest }: Stock, window: Window) {
  const depth = window.offset + window.size;
  if (depth > FEED_DEPTH_MAX) {
    throw invalid("page", `O feed mostra os ${formatNumber(FEED_DEPTH_MAX)} itens mais novos e os mais antigos.`);
  }
  const isNearTop = !window.fromEnd && depth <= LATEST_AUTHORS;
  const leaders = isNearTop ? latest.slice(0, depth) : await leadersOf(db, { readerId }, depth, window.fromEnd);
  const authors = [...leaders.map((leader) => leader.user_id), ...staleIds];
  // Each leader has an entry at their instant, so nothing beyond the last leader's can be on the page.
  const bound = leaders[depth - 1]?.at ?? (window.fromEnd ? Number.MAX_SAFE_INTEGER : 0);
  return authors.length > 0 ? entriesBy(db, authors, { depth, bound, ...window }) : [];
}

/** The total, who posted last, and the authors whose summaries wait for a refresh, counted from their entries. */
async function takeStock(db: Db, readerId: number) {
  const ids = (await someFollowedBy(db, readerId)).map((row) => row.followed_id);
  const follower = { readerId, followedIds: ids.length <= FEW_FOLLOWS ? ids : undefined };
  const [[{ fresh, stale } = {}], latest] = await Promise.all([
    summariesOf(db, follower),
    leadersOf(db, follower, LATEST_AUTHORS, false),
  ]);
  const recounted = stale ? await summarise(db, stale.split(",").map(Number)) : [];
  return {
    total: recounted.reduce((sum, author) => sum + author.entry_count, fresh ?? 0),
    staleIds: recounted.map((author) => author.user_id),
    latest,
  };
}

const someFollowedBy = compiledOnce((db, readerId: Slot<number>) =>
  db
    .selectFrom("follows")
    .select("followed_id")
    .where("follower_id", "=", readerId)
    .limit(FEW_FOLLOWS + 1),
);

const summariesOf = compiledOnce((db, follower: Slot<Follower>) =>
  followedBy(db, follower).select([
    sql<number | null>`sum(entry_count) filter (where is_stale = 0)`.as("fresh"),
    sql<string | null>`string_agg(cast(user_id as text), ',') filter (where is_stale = 1)`.as("stale"),
  ]),
);

const leadersOf = compiledOnce((db, follower: Slot<Follower>, depth: Slot<number>, fromEnd: boolean) =>
  followedBy(db, follower)
    .select(["user_id", fromEnd ? "oldest_at as at" : "newest_at as at"])
    // A literal, or SQLite would plan the query anew each time, to see whether the index of stale rows fits.
    .where("is_stale", "=", sql.lit(0))
    .where("entry_count", ">", 0)
    .orderBy(sortedBy(fromEnd, "at", "user_id"))
    .limit(depth),
);

const entriesBy = compiledOnce(
  (db, authors: Slot<number[]>, reach: Slot<Window & { depth: number; bound: number }>) => {
    const { size, offset, fromEnd, depth, bound } = reach;
    const within = fromEnd ? "<=" : ">=";
    const order = sortedBy(fromEnd, "at", "user_id", "id");
    const { reviews, readings, posts } = sourcesOf(db, authors);
    const firstReviews = reviews.where("created_at", within, bound).orderBy(order).limit(depth);
    const firstReadings = readings.where("status_changed_at", within, bound).orderBy(order).limit(depth);
    const firstPosts = posts.where("posted_at", within, bound).orderBy(order).limit(depth);
    return db
      .selectFrom(firstReviews.as("reviews"))
      .selectAll()
      .unionAll(db.selectFrom(firstReadings.as("readings")).selectAll())
      .unionAll(db.selectFrom(firstPosts.as("posts")).selectAll())
      .orderBy(sortedBy(fromEnd, "at", "user_id", "kind", "id"))
      .limit(size)
      .offset(offset);
  },
);

function sortedBy(fromEnd: boolean, ...columns: string[]) {
  return sql.raw(columns.map((column) => `${column} ${fromEnd ? "asc" : "desc"}`).join());
}

function followedBy(db: Db, { readerId, followedIds }: Slot<Follower>) {
  const follows = db
    .selectFrom("follows")
    .innerJoin("feed_authors", "user_id", "followed_id")
    .where("follower_id", "=", readerId);
  if (followedIds) return follows.where("user_id", "in", followedIds);
  // Always true, but it has SQLite walk both tables in key order, which is quicker than jumping about.
  return follows.where("followed_id", ">", 0);
}
