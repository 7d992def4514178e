import type { Insertable } from "kysely";
import { formatNumber } from "~/common/numbers";
import { countCharacters } from "~/common/text";
import { reviewLimit } from "~/contracts/reviews/limits";
import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db, Tables } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import type { Viewer } from "~/server/platform/viewer";
import { settleRatings } from "~/server/reading/ratings/settle";
import { getOwnReview, reviewNotFound } from "./read";

interface Content {
  rating: number;
  text: string;
}

export async function postReview(db: Db, viewer: Viewer, { itemId, rating, text }: Content & { itemId: number }) {
  checkLength(text, reviewLimit(viewer.isPremium));
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, viewer.id);
    const book = await getVisibleBook(tx, itemId, viewer);
    const id = await addReview(tx, { userId: viewer.id, bookId: book.id, rating, text });
    if (id === null) throw conflict("Você já avaliou este livro. Edite a sua review.");
    return getOwnReview(tx, id, viewer.id);
  });
}

export function editReview(db: Db, viewer: Viewer, id: number, changes: Partial<Content> & { seenText?: string }) {
  return transact(db, async (tx) => {
    // An update, so that the row is locked before its old rating is read.
    const before = await tx
      .updateTable("reviews")
      .set({ edited_at: Date.now() })
      .where("id", "=", id)
      .where("user_id", "=", viewer.id)
      .where("is_hidden", "=", 0)
      .returning(["book_id", "rating", "text"])
      .executeTakeFirst();
    if (!before) throw reviewNotFound();

    refuseUnseenText(before.text, { seen: changes.seenText, next: changes.text });
    const { rating = before.rating, text = before.text } = changes;
    checkLength(text, reviewLimit(viewer.isPremium, before.text));
    await tx.updateTable("reviews").set({ rating, text }).where("id", "=", id).execute();
    await shareBooks(tx, [before.book_id]);
    await adjustBookCounters(tx, before.book_id, { addedRatings: [rating], removedRatings: [before.rating] });
    return getOwnReview(tx, id, viewer.id);
  });
}

export function deleteOwnReview(db: Db, viewer: Viewer, id: number): Promise<void> {
  return transact(db, async (tx) => {
    const own = tx.selectFrom("reviews").select("id").where("id", "=", id).where("user_id", "=", viewer.id);
    if (!(await own.executeTakeFirst()) || !(await removeReview(tx, id))) throw reviewNotFound();
  });
}

/** Stores a review and counts it. Null when the reader already has one of that book. */
export function addReview(db: Db, review: Content & { userId: number; bookId: number; createdAt?: number }) {
  const { userId, bookId, rating, text, createdAt = Date.now() } = review;
  return transact(db, async (tx) => {
    const [added] = await insertReview(tx, { user_id: userId, book_id: bookId, rating, text, created_at: createdAt });
    if (!added) return null;
    await shareBooks(tx, [bookId]);
    await settleRatings(tx, userId, [bookId]);
    await adjustBookCounters(tx, bookId, { addedRatings: [rating] });
    return added.id;
  });
}

const insertReview = compiledOnce((tx, review: Slot<Insertable<Tables["reviews"]>>) =>
  tx
    .insertInto("reviews")
    .values(review)
    .onConflict((second) => second.columns(["user_id", "book_id"]).doNothing())
    .returning("id"),
);

/** Deletes a review with its comments and likes, and gives the row that went, if there was one. */
export function removeReview(db: Db, id: number) {
  return transact(db, async (tx) => {
    const removed = await tx.deleteFrom("reviews").where("id", "=", id).returningAll().executeTakeFirst();
    if (removed) await settleRatings(tx, removed.user_id, [removed.book_id]);
    if (removed?.is_hidden === 0) await adjustBookCounters(tx, removed.book_id, { removedRatings: [removed.rating] });
    return removed;
  });
}

function checkLength(text: string, limit: number): void {
  if (countCharacters(text) > limit)
    throw invalid("text", `A review pode ter no máximo ${formatNumber(limit)} caracteres.`);
}
