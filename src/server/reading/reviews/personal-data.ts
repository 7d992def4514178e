import { type Db, isoTime } from "~/server/platform/db/database";
import { inSlices } from "~/server/platform/db/slices";
import type { Site } from "~/server/platform/site";
import { removeComment } from "./comments";
import { removeLike } from "./likes";
import { removeReview } from "./write";

export async function exportReviews({ db }: Site, userId: number) {
  const reviews = await db
    .selectFrom("reviews")
    .innerJoin("books", "books.id", "reviews.book_id")
    .select(["reviews.id", "book_id as bookId", "title as bookTitle", "rating", "text", "reviews.created_at"])
    .where("user_id", "=", userId)
    .orderBy("reviews.id")
    .execute();
  const comments = await db
    .selectFrom("comments")
    .select(["id", "review_id as reviewId", "text", "created_at"])
    .where("user_id", "=", userId)
    .orderBy("id")
    .execute();
  const likes = await db
    .selectFrom("review_likes")
    .select(["review_id as reviewId", "created_at"])
    .where("user_id", "=", userId)
    .orderBy("review_id")
    .execute();
  return { reviews: reviews.map(dated), comments: comments.map(dated), likes: likes.map(dated) };
}

function dated({ created_at, ...row }: { created_at: number }) {
  return { ...row, createdAt: isoTime(created_at) };
}

/** Deletes the reader's reviews, comments and likes, each in the transaction that corrects its counts. */
export async function eraseReviews(db: Db, userId: number): Promise<void> {
  for (const [table, id, remove] of [
    ["reviews", "id", removeReview],
    ["comments", "id", removeComment],
    ["review_likes", "review_id", (tx: Db, reviewId: number) => removeLike(tx, userId, reviewId)],
  ] as const) {
    const rows = await db.selectFrom(table).select(`${id} as id`).where("user_id", "=", userId).execute();
    await inSlices(db, rows, async (tx, ids) => {
      for (const each of ids) await remove(tx, each);
    });
  }
}
