import { sql } from "kysely";
import { adjustBookCounters } from "~/server/catalogue/books/counters";
import type { Db } from "~/server/platform/db/database";
import { keepAsPrivateNote } from "~/server/reading/library/private-note";
import { adjustReviewCounter } from "./counters";
import { lockReviews } from "./locks";
import { removeReview } from "./write";

/** Moves a book's reviews to another. Where one reader reviewed both, the newer stays and the older becomes a note. */
export async function mergeReviews(tx: Db, fromId: number, intoId: number): Promise<void> {
  const pairs = await tx
    .selectFrom("reviews as a")
    .innerJoin("reviews as b", (join) => join.onRef("b.user_id", "=", "a.user_id").on("b.book_id", "=", intoId))
    .select(["a.id as aId", "a.created_at as aAt", "b.id as bId", "b.created_at as bAt"])
    .where("a.book_id", "=", fromId)
    .execute();
  for (const { aId, aAt, bId, bAt } of pairs) {
    const [newerId, olderId] = (aAt - bAt || aId - bId) > 0 ? [aId, bId] : [bId, aId];
    if ((await lockReviews(tx, [olderId, newerId])).length < 2) continue;
    await moveReactions(tx, olderId, newerId);
    // It now stands for both, so it counts as edited, and undoing the import that brought it leaves it alone.
    await tx.updateTable("reviews").set({ edited_at: Date.now() }).where("id", "=", newerId).execute();
    const older = await removeReview(tx, olderId);
    if (older) await keepAsPrivateNote(tx, older.user_id, intoId, older.text);
  }

  const moved = await tx
    .updateTable("reviews")
    .set({ book_id: intoId })
    .where("book_id", "=", fromId)
    .returning(["rating", "is_hidden"])
    .execute();
  const ratings = moved.filter((review) => !review.is_hidden).map((review) => review.rating);
  await adjustBookCounters(tx, fromId, { removedRatings: ratings });
  await adjustBookCounters(tx, intoId, { addedRatings: ratings });
}

async function moveReactions(tx: Db, fromReviewId: number, intoReviewId: number): Promise<void> {
  const countShown = (rows: { is_hidden: number }[]) => rows.filter((row) => !row.is_hidden).length;
  const comments = await tx
    .updateTable("comments")
    .set({ review_id: intoReviewId })
    .where("review_id", "=", fromReviewId)
    .returning("is_hidden")
    .execute();
  await adjustReviewCounter(tx, intoReviewId, "comment_count", countShown(comments));

  const likes = await tx
    .updateTable("review_likes")
    .set({ review_id: intoReviewId })
    .where("review_id", "=", fromReviewId)
    .where("user_id", "not in", sql<number>`(select user_id from review_likes where review_id = ${intoReviewId})`)
    .returning("is_hidden")
    .execute();
  await adjustReviewCounter(tx, intoReviewId, "like_count", countShown(likes));
}
