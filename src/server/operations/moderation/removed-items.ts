import type { Insertable } from "kysely";
import { DAY } from "~/common/dates";
import { APPEAL_DAYS } from "~/contracts/moderation/limits";
import type { Db, Tables } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import type { DecisionRow } from "./tables";

type Item = Omit<Insertable<Tables["removed_items"]>, "decision_id">;

export async function keepForAppeal(tx: Db, decision: DecisionRow, items: Item[]): Promise<void> {
  const rows = items.map((item) => ({ ...item, decision_id: decision.id }));
  for (const batch of batches(rows)) await tx.insertInto("removed_items").values(batch).execute();
}

export function keptBy(tx: Db, decision: DecisionRow, kind: Item["kind"]) {
  return tx
    .selectFrom("removed_items")
    .selectAll("removed_items")
    .where("decision_id", "=", decision.id)
    .where("kind", "=", kind);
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
