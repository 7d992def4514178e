import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

/** Call it in the transaction that adds or removes the comment or like. Gives the new count. */
export async function adjustReviewCounter(
  tx: Db,
  reviewId: number,
  counter: "comment_count" | "like_count",
  change: number,
): Promise<number> {
  const [review] = await addTo(tx, reviewId, counter === "like_count", change);
  return review?.[counter] ?? 0;
}

const addTo = compiledOnce((tx, reviewId: Slot<number>, isLike: boolean, change: Slot<number>) => {
  const counter = isLike ? "like_count" : "comment_count";
  return tx
    .updateTable("reviews")
    .set(counter, (row) => row(counter, "+", change))
    .where("id", "=", reviewId)
    .returning(counter);
});
