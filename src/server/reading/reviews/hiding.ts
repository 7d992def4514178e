import { type RawBuilder, sql } from "kysely";
import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { isAcrossBlock } from "~/server/people/blocks/blocks";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import { type Db, type Flag, flag } from "~/server/platform/db/database";
import { adjustReviewCounter } from "./counters";

const SLICE = 25;

/** Takes a slice of a reader's reviews, comments and likes out of every count, or puts it back. True while more is left. */
export async function setAuthorHidden(tx: Db, userId: number, isHidden: boolean): Promise<boolean> {
  const isTheirs = sql`user_id = ${userId}`;
  const isTheirComment = isHidden ? isTheirs : sql`${isTheirs} and not ${isBarred}`;
  return (
    (await flipReviews(tx, isTheirs, isHidden)) ||
    (await flipReactions(tx, "comments", isTheirComment, isHidden)) ||
    flipReactions(tx, "review_likes", isTheirs, isHidden)
  );
}

const isBarred = isAcrossBlock("comments", { table: "reviews", by: "review_id" });

/** Hides, from everyone, those of the comments that are across a block, and shows again those that no longer are. */
export async function settleComments(tx: Db, among: RawBuilder<unknown>): Promise<void> {
  const mayShow = sql`not ${isBarred} and ${isByVisibleReader("comments.user_id", VISITOR)}`;
  while (await flipReactions(tx, "comments", sql`${among} and ${isBarred}`, true));
  while (await flipReactions(tx, "comments", sql`${among} and ${mayShow}`, false));
}

export async function settleCommentsBetween(tx: Db, oneId: number, otherId: number): Promise<void> {
  const by = (writerId: number, reviewerId: number) =>
    sql`user_id = ${writerId} and (select user_id from reviews where reviews.id = review_id) = ${reviewerId}`;
  await settleComments(tx, by(oneId, otherId));
  await settleComments(tx, by(otherId, oneId));
}

export async function showRestoredReview(tx: Db, id: number): Promise<void> {
  const mayShow = isByVisibleReader("user_id", VISITOR);
  while (await flipReactions(tx, "review_likes", sql`review_id = ${id} and ${mayShow}`, false));
  await flipReviews(tx, sql`id = ${id} and ${mayShow}`, false);
}

async function flipReviews(tx: Db, among: RawBuilder<unknown>, isHidden: boolean): Promise<boolean> {
  const rows = await flip<{ book_id: number; rating: number }>(tx, "reviews", among, flag(isHidden));
  for (const { book_id, rating } of rows.sort((a, b) => a.book_id - b.book_id)) {
    await adjustBookCounters(tx, book_id, isHidden ? { removedRatings: [rating] } : { addedRatings: [rating] });
  }
  return rows.length === SLICE;
}

async function flipReactions(
  tx: Db,
  table: "comments" | "review_likes",
  among: RawBuilder<unknown>,
  isHidden: boolean,
) {
  const rows = await flip<{ review_id: number }>(tx, table, among, flag(isHidden));
  const counter = table === "comments" ? "comment_count" : "like_count";
  for (const { review_id } of rows) await adjustReviewCounter(tx, review_id, counter, isHidden ? -1 : 1);
  return rows.length === SLICE;
}

async function flip<Row>(tx: Db, name: string, among: RawBuilder<unknown>, to: Flag): Promise<Row[]> {
  const [table, key] = [sql.table(name), sql.raw(name === "review_likes" ? "review_id, user_id" : "id")];
  const slice = sql`select ${key} from ${table} where ${among} and is_hidden = ${1 - to} limit ${SLICE}`;
  const update = sql<Row>`update ${table} set is_hidden = ${to} where (${key}) in (${slice}) and is_hidden <> ${to} returning *`;
  return (await update.execute(tx)).rows;
}
