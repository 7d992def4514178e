import type { TargetType } from "~/contracts/moderation/limits";
import type { Db } from "~/server/platform/db/database";
import { conflict } from "~/server/platform/errors";
import { bioRemoval, bookRemoval, imageRemoval, listRemoval } from "./removals";
import { commentRemoval, reviewRemoval } from "./review-removals";
import { reinstatement, suspension } from "./suspension";
import type { DecisionRow } from "./tables";

/** "with-review": a comment whose review is removed too comes back when that does. */
type Undone = boolean | "with-review";

/** Each step says whether it changed anything. */
export interface Measure {
  take(tx: Db, decision: DecisionRow): Promise<boolean>;
  undo?(tx: Db, decision: DecisionRow): Promise<Undone>;
}

const REMOVALS: Record<TargetType, Measure> = {
  review: reviewRemoval,
  comment: commentRemoval,
  list: listRemoval,
  book: bookRemoval,
  profile: bioRemoval,
};

export async function takeMeasure(tx: Db, decision: DecisionRow): Promise<void> {
  const measure = measureOf(decision);
  if (measure && !(await measure.take(tx, decision))) throw conflict("Esta medida já foi tomada.");
}

/** False when there is nothing to bring back, or something newer stands in its place. */
export async function undoMeasure(tx: Db, decision: DecisionRow): Promise<Undone> {
  const isUndone = (await measureOf(decision)?.undo?.(tx, decision)) ?? false;
  if (isUndone) await tx.deleteFrom("removed_items").where("decision_id", "=", decision.id).execute();
  return isUndone;
}

function measureOf({ action, target_type }: DecisionRow): Measure | undefined {
  return {
    dismiss: undefined,
    remove: REMOVALS[target_type],
    remove_photo: imageRemoval,
    suspend: suspension,
    unsuspend: reinstatement,
  }[action];
}
