import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { forbidden } from "~/server/platform/errors";
import type { ViewerRef } from "~/server/platform/viewer";
import { adjustReviewCounter } from "./counters";
import { lockReviews } from "./locks";
import { getVisibleReview } from "./read";

/** Harmless to repeat. Gives the review's like count. */
export function setLiked(db: Db, viewer: ViewerRef, reviewId: number, isLiked: boolean) {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, viewer.id);
    await lockReviews(tx, [reviewId]);
    const acrossBlock = isLiked ? () => forbidden("Você não pode curtir esta review.") : null;
    const review = await getVisibleReview(tx, reviewId, viewer, acrossBlock);
    if (!isLiked) return (await removeLike(tx, viewer.id, reviewId)) ?? review.like_count;

    await notify(tx, review.user_id, {
      kind: "like",
      actorId: viewer.id,
      about: { review_id: reviewId },
      once: `like ${reviewId}`,
    });
    return addLike(tx, viewer.id, reviewId);
  });
}

/** Stores a like, without checks or a notification, and gives the review's like count. */
export async function addLike(tx: Db, userId: number, reviewId: number): Promise<number> {
  const added = await tx
    .insertInto("review_likes")
    .values({ review_id: reviewId, user_id: userId, created_at: Date.now() })
    .onConflict((again) => again.doNothing())
    .returning("review_id")
    .executeTakeFirst();
  return adjustReviewCounter(tx, reviewId, "like_count", added ? 1 : 0);
}

/** Gives the review's new like count, if the like had been counted. */
export async function removeLike(tx: Db, userId: number, reviewId: number): Promise<number | undefined> {
  const removed = await tx
    .deleteFrom("review_likes")
    .where("review_id", "=", reviewId)
    .where("user_id", "=", userId)
    .returning("is_hidden")
    .executeTakeFirst();
  return removed?.is_hidden === 0 ? adjustReviewCounter(tx, reviewId, "like_count", -1) : undefined;
}
