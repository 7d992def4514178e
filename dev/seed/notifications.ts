import { notify } from "~/server/people/notifications/notify";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { addComment } from "~/server/reading/reviews/comments";
import { setLiked } from "~/server/reading/reviews/likes";
import type { Cast } from "./cast";

/** Has two fictional readers answer the latest review of each printed login. */
export function fillNotifications({ db }: Site, { readerId, adminId, otherReaderIds }: Cast): Promise<void> {
  return transact(db, async (tx) => {
    const [admirerId, commenterId] = otherReaderIds;
    for (const userId of [readerId, adminId]) {
      const review = await tx
        .selectFrom("reviews")
        .select("id")
        .where("user_id", "=", userId)
        .orderBy("created_at", "desc")
        .executeTakeFirst();
      if (!review || !admirerId || !commenterId) continue;

      await setLiked(tx, { id: admirerId, isAdmin: false }, review.id, true);
      const text = "Você me convenceu a reler. Na primeira vez, ||o último capítulo me deixou sem chão||.";
      const commentId = await addComment(tx, { userId: commenterId, reviewId: review.id, text });
      await notify(tx, userId, {
        kind: "comment",
        actorId: commenterId,
        about: { review_id: review.id, comment_id: commentId },
      });
    }
  });
}
