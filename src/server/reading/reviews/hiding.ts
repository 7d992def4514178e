import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { type Db, flag } from "~/server/platform/db/database";
import { adjustReviewCounter } from "./counters";

/** Takes a reader's reviews, comments and likes out of every list and count, or puts them back. Harmless to repeat. */
export async function setAuthorHidden(tx: Db, userId: number, isHidden: boolean): Promise<void> {
  const hidden = flag(isHidden);

  const reviews = await tx
    .updateTable("reviews")
    .set({ is_hidden: hidden })
    .where("user_id", "=", userId)
    .where("is_hidden", "<>", hidden)
    .returning(["book_id", "rating"])
    .execute();
  for (const { book_id, rating } of reviews) {
    await adjustBookCounters(tx, book_id, isHidden ? { removedRatings: [rating] } : { addedRatings: [rating] });
  }

  for (const [table, counter] of [
    ["comments", "comment_count"],
    ["review_likes", "like_count"],
  ] as const) {
    const rows = await tx
      .updateTable(table)
      .set({ is_hidden: hidden })
      .where("user_id", "=", userId)
      .where("is_hidden", "<>", hidden)
      .returning("review_id")
      .execute();
    for (const { review_id } of rows) await adjustReviewCounter(tx, review_id, counter, isHidden ? -1 : 1);
  }
}
