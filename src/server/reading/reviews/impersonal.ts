import { isListed } from "~/server/catalogue/books/visibility";
import { sightOf } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

/** Looking through more of a reader's likes would take longer than answering her anew. */
const FEW_LIKES = 100;

/** Whether a book's reviews are to this reader what they are to a visitor: none is hers, liked or across a block. */
export async function areReviewsImpersonal(db: Db, bookId: number, viewer: { id: number }): Promise<boolean> {
  const [{ blocked }, untouched] = await Promise.all([sightOf(db, viewer), untouchedBook(db, bookId, viewer.id)]);
  return blocked.length === 0 && untouched.length > 0;
}

const untouchedBook = compiledOnce((db, bookId: Slot<number>, userId: Slot<number>) => {
  const reviews = db.selectFrom("reviews").select("reviews.id").where("book_id", "=", bookId);
  const likes = db.selectFrom("review_likes").select("review_id").where("review_likes.user_id", "=", userId);
  const own = reviews.where("user_id", "=", userId);
  const liked = reviews.where("reviews.id", "in", likes.limit(FEW_LIKES));
  const furtherLike = likes.limit(1).offset(FEW_LIKES);
  return db
    .selectFrom("books")
    .select("id")
    .where("id", "=", bookId)
    .where(isListed)
    .where(({ not, or, exists }) => not(or([exists(own), exists(furtherLike), exists(liked)])));
});
