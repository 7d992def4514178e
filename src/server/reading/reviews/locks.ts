import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import type { Slot } from "~/server/platform/db/slots";

/** Those of the reviews that exist. Nobody edits, comments on, likes or removes them until the transaction ends. */
export async function lockReviews(tx: Db, ids: readonly number[]) {
  if (ids.length === 0) return [];
  return lockReviewRows(tx, ids);
}

// A column with no index or trigger, so that SQLite has nothing to write.
const lockReviewRows = compiledOnce((tx, ids: Slot<readonly number[]>) =>
  lockingRows(tx, "reviews", "edited_at").where("id", "in", ids).returningAll(),
);
