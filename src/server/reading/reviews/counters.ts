import type { Db } from "~/server/platform/db/database";

/** Call it in the transaction that adds or removes the comment or like. Gives the new count. */
export async function adjustReviewCounter(
  tx: Db,
  reviewId: number,
  counter: "comment_count" | "like_count",
  change: number,
): Promise<number> {
  const review = await tx
    .updateTable("reviews")
    .set(counter, (row) => row(counter, "+", change))
    .where("id", "=", reviewId)
    .returning(counter)
    .executeTakeFirst();
  return review?.[counter] ?? 0;
}
