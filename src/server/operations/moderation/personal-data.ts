import type { Db } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { toAppeal, toDecision, toReport } from "./shapes";

/** Reports about the reader are left out, since their details may tell who made them. */
export async function exportCases({ db }: Site, userId: number) {
  const reports = await db.selectFrom("reports").selectAll().where("reporter_id", "=", userId).orderBy("id").execute();
  const decisions = await db
    .selectFrom("decisions")
    .selectAll()
    .where("author_id", "=", userId)
    .orderBy("id")
    .execute();
  const appeals = await db.selectFrom("appeals").selectAll().where("user_id", "=", userId).orderBy("id").execute();
  return {
    reports: reports.map(toReport),
    moderationDecisions: decisions.map((row) => ({ ...toDecision(row), content: row.content })),
    appeals: appeals.map((row) => ({ ...toAppeal(row), decisionId: String(row.decision_id) })),
  };
}

/** The rows stay for the yearly figures, without the reader's name or words. */
export async function eraseFromCases(tx: Db, userId: number): Promise<void> {
  for (const table of ["reports", "decisions"] as const) {
    await tx.updateTable(table).set({ subject: "", content: "" }).where("author_id", "=", userId).execute();
  }
  await tx.updateTable("reports").set({ details: "" }).where("reporter_id", "=", userId).execute();
  await tx.updateTable("appeals").set({ text: "" }).where("user_id", "=", userId).execute();
}
