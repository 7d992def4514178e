import { DAY } from "~/common/dates";
import { APPEAL_DAYS } from "~/contracts/moderation/limits";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Copy } from "~/server/platform/reportable";
import type { Site } from "~/server/platform/site";
import type { DecisionRow } from "./tables";

export async function keepForAppeal(tx: Db, decision: DecisionRow, copies: Partial<Copy>[]): Promise<void> {
  const { id: decision_id, target_type: kind, author_id: user_id, target_id: source_id, created_at } = decision;
  const rows = copies.map((copy) => ({ kind, user_id, source_id, parent_id: 0, created_at, ...copy, decision_id }));
  for (const batch of batches(rows)) await tx.insertInto("removed_items").values(batch).execute();
}

/** Hands a decision's copies to the one that removed their parent, if that one can still be undone. */
export async function joinRemovedParent(tx: Db, decisionId: number, kind: string, parentId: number): Promise<boolean> {
  const parent = await tx
    .selectFrom("removed_items")
    .innerJoin("decisions", "decisions.id", "decision_id")
    .select("decision_id")
    .where("reversed_at", "is", null)
    .where("kind", "=", kind)
    .where("source_id", "=", parentId)
    .executeTakeFirst();
  if (parent) await tx.updateTable("removed_items").set(parent).where("decision_id", "=", decisionId).execute();
  return parent !== undefined;
}

/** Once nobody can appeal, the copies of what people wrote have no purpose. The figures stay. */
export async function purgeCopies({ db }: Site): Promise<void> {
  const settled = db
    .selectFrom("decisions")
    .select("id")
    .where("created_at", "<", Date.now() - APPEAL_DAYS * DAY)
    .where("id", "not in", db.selectFrom("appeals").select("decision_id").where("status", "=", "open"));
  const blank = { content: "" };
  await db.deleteFrom("removed_items").where("decision_id", "in", settled).execute();
  await db.updateTable("reports").set(blank).where("decision_id", "in", settled).where("content", "<>", "").execute();
  await db.updateTable("decisions").set(blank).where("id", "in", settled).where("content", "<>", "").execute();
}
