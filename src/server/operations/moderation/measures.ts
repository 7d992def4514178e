import { isContentAction } from "~/contracts/moderation/limits";
import { reinstate, suspend } from "~/server/people/accounts/standing";
import type { Db } from "~/server/platform/db/database";
import { CANNOT_RETURN, type Reportable } from "~/server/platform/reportable";
import { joinRemovedParent, keepForAppeal } from "./removed-items";
import type { DecisionRow } from "./tables";

/** False if it had already been taken. */
export async function takeMeasure(tx: Db, { measures }: Reportable, decision: DecisionRow): Promise<boolean> {
  const { action, author_id, target_id, created_at } = decision;
  if (action === "dismiss") return true;
  if (action === "suspend") return author_id !== null && suspend(tx, author_id, created_at);
  if (action === "unsuspend") return author_id !== null && reinstate(tx, author_id);
  const copies = await measures[action]?.take(tx, target_id);
  if (copies) await keepForAppeal(tx, decision, copies);
  return Boolean(copies);
}

/** Gives a sentence that says what came of it. */
export async function undoMeasure(tx: Db, { measures }: Reportable, decision: DecisionRow): Promise<string> {
  const { id, action, author_id, target_id, created_at } = decision;
  if (!isContentAction(action)) {
    // Only this suspension, told by its instant: a later one has an appeal of its own.
    const isLifted = author_id !== null && (await reinstate(tx, author_id, created_at));
    return isLifted ? "A conta foi reativada." : "Essa suspensão já não estava em vigor.";
  }
  const copies = await tx.selectFrom("removed_items").selectAll().where("decision_id", "=", id).execute();
  const { undo, parent } = measures[action] ?? {};
  const undone = (await undo?.(tx, target_id, copies)) ?? CANNOT_RETURN;
  if (undone === true) {
    await tx.deleteFrom("removed_items").where("decision_id", "=", id).execute();
    return "O conteúdo foi restaurado.";
  }
  return parent && copies[0] && (await joinRemovedParent(tx, id, parent.kind, copies[0].parent_id))
    ? parent.whileRemoved
    : undone;
}
