import { hash } from "node:crypto";
import type { Db } from "~/server/platform/db/database";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** Outlives the reader's entry, the book and the copy kept for an appeal, so that no import brings a review back. */
    review_takedowns: { review_id: number; user_id: number; book_id: number | null; text_hash: string };
  }
}

/** Call it in the transaction that removes a review against its author's will. */
export async function recordTakedown(tx: Db, review: { id: number; user_id: number; book_id: number; text: string }) {
  const { id: review_id, user_id, book_id, text } = review;
  await tx
    .insertInto("review_takedowns")
    .values({ review_id, user_id, book_id, text_hash: hash("sha256", text) })
    .execute();
}

export async function forgetTakedown(tx: Db, reviewId: number): Promise<void> {
  await tx.deleteFrom("review_takedowns").where("review_id", "=", reviewId).execute();
}

/** Gives a test for this reader's reviews. The book catches a reworded text, and the text a book that was added anew. */
export async function loadTakedowns(db: Db, userId: number): Promise<(bookId: number, text: string) => boolean> {
  const takedowns = await db.selectFrom("review_takedowns").selectAll().where("user_id", "=", userId).execute();
  const books = new Set(takedowns.map(({ book_id }) => book_id));
  const texts = new Set(takedowns.map(({ text_hash }) => text_hash));
  return (bookId, text) => books.has(bookId) || texts.has(hash("sha256", text));
}
