import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { loadSurvivor } from "~/server/catalogue/books/stored-books";
import { lockingUsers } from "~/server/people/accounts/users";
import { type Db, flag } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { removeComment } from "~/server/reading/reviews/comments";
import { adjustReviewCounter } from "~/server/reading/reviews/counters";
import { lockReviews } from "~/server/reading/reviews/locks";
import { removeReview } from "~/server/reading/reviews/write";
import type { Measure } from "./measures";
import { keepForAppeal, keptBy } from "./removed-items";
import type { DecisionRow } from "./tables";
import { forgetTakedown, recordTakedown } from "./takedowns";

/** A review comes back at its old address, with its comments and likes. */
export const reviewRemoval: Measure = {
  async take(tx, decision) {
    const reviewId = decision.target_id;
    await lockReviews(tx, [reviewId]);
    const comments = await tx.selectFrom("comments").selectAll().where("review_id", "=", reviewId).execute();
    const likes = await tx.selectFrom("review_likes").selectAll().where("review_id", "=", reviewId).execute();
    const review = await removeReview(tx, reviewId);
    if (!review) return false;
    await recordTakedown(tx, review);

    const { rating, edited_at } = review;
    await keepForAppeal(tx, decision, [
      { ...copyOf(review, review.book_id), kind: "review", rating, edited_at },
      ...comments.map((comment) => ({ ...copyOf(comment, reviewId), kind: "comment" as const })),
      ...likes.map((like) => ({ ...copyOf(like, reviewId), kind: "like" as const })),
    ]);
    return true;
  },

  async undo(tx, decision) {
    await forgetTakedown(tx, decision.target_id);
    const [copy] = await authored(tx, decision, "review");
    if (!copy?.rating) return false;
    const { id, rating, edited_at, text, row } = copy;
    const book = await loadSurvivor(tx, copy.parentId);
    if (!book) return false;
    const restored = await tx
      .insertInto("reviews")
      .values({ ...row, id, book_id: book.id, rating, edited_at, text })
      .onConflict((rewritten) => rewritten.doNothing())
      .returning("id")
      .executeTakeFirst();
    if (!restored) return false;

    if (!row.is_hidden) await adjustBookCounters(tx, book.id, { addedRatings: [rating] });
    await restoreComments(tx, id, await authored(tx, decision, "comment"));
    const likes = (await authored(tx, decision, "like")).map((like) => ({ ...like.row, review_id: id }));
    for (const batch of batches(likes)) await tx.insertInto("review_likes").values(batch).execute();
    await adjustReviewCounter(tx, id, "like_count", likes.filter((like) => !like.is_hidden).length);
    return true;
  },
};

export const commentRemoval: Measure = {
  async take(tx, decision) {
    const comment = await removeComment(tx, decision.target_id);
    if (comment) await keepForAppeal(tx, decision, [{ ...copyOf(comment, comment.review_id), kind: "comment" }]);
    return comment !== undefined;
  },

  async undo(tx, decision) {
    const copies = await authored(tx, decision, "comment");
    const reviewId = copies[0]?.parentId ?? 0;
    const [review] = await lockReviews(tx, [reviewId]);
    if (!review) return (await joinRemovedReview(tx, decision, reviewId)) && "with-review";
    await restoreComments(tx, reviewId, copies);
    return true;
  },
};

/** Hands the comment's copy to the decision that removed its review, if that one can still be undone. */
async function joinRemovedReview(tx: Db, decision: DecisionRow, reviewId: number): Promise<boolean> {
  const review = await tx
    .selectFrom("removed_items")
    .innerJoin("decisions", "decisions.id", "decision_id")
    .select("decision_id")
    .where("reversed_at", "is", null)
    .where("kind", "=", "review")
    .where("source_id", "=", reviewId)
    .executeTakeFirst();
  if (review) await tx.updateTable("removed_items").set(review).where("decision_id", "=", decision.id).execute();
  return review !== undefined;
}

function copyOf(row: { id?: number; user_id: number; created_at: number; text?: string }, parentId: number) {
  const { id = 0, user_id, created_at, text } = row;
  return { source_id: id, parent_id: parentId, user_id, created_at, text };
}

/** The copies of one kind, hidden if their writer is suspended now. */
async function authored(tx: Db, decision: DecisionRow, kind: "review" | "comment" | "like") {
  // Locked, so that a suspension at this moment waits and then hides what comes back.
  const writers = keptBy(tx, decision, kind).clearSelect().select("user_id");
  await lockingUsers(tx).where("id", "in", writers).execute();
  const copies = await keptBy(tx, decision, kind)
    .innerJoin("users", "users.id", "user_id")
    .select(["users.id as writer_id", "suspended_at"])
    .execute();
  return copies.map((copy) => ({
    id: copy.source_id,
    parentId: copy.parent_id,
    rating: copy.rating,
    edited_at: copy.edited_at,
    text: copy.text ?? "",
    row: { user_id: copy.writer_id, created_at: copy.created_at, is_hidden: flag(copy.suspended_at !== null) },
  }));
}

async function restoreComments(tx: Db, reviewId: number, copies: Awaited<ReturnType<typeof authored>>): Promise<void> {
  const comments = copies.map(({ id, text, row }) => ({ ...row, id, text, review_id: reviewId }));
  for (const batch of batches(comments)) await tx.insertInto("comments").values(batch).execute();
  await adjustReviewCounter(tx, reviewId, "comment_count", comments.filter((comment) => !comment.is_hidden).length);
}
