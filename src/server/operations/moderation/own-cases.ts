import type { OwnDecision } from "~/contracts/moderation/shapes";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { isOpenToAppeal, type Side } from "./appeals";
import { decisionsById } from "./lookups";
import { toAppeal, toDecision, toReport } from "./shapes";
import type { DecisionRow } from "./tables";

const NEWEST_FIRST: Order = [["id", "desc"]];

export async function listOwnReports(db: Db, userId: number, paging: Paging) {
  const own = db.selectFrom("reports").selectAll().where("reporter_id", "=", userId);
  const total = await countRows(own);
  const rows = await readPage(own, NEWEST_FIRST, paging, total);
  const ids = rows.map((row) => row.decision_id);
  const decisions = await decisionsById(db, ids);
  const show = await seenBy(db, userId, "reporter", ids);
  const reports = rows.map((row) => {
    const decision = decisions.get(row.decision_id);
    // The subject that the reporter saw: the author may have made the thing private and changed it since.
    return { ...toReport(row), decision: decision ? show({ ...decision, subject: row.subject }) : null };
  });
  return { reports, ...pageInfo(paging, total) };
}

export async function listOwnDecisions(db: Db, userId: number, paging: Paging) {
  const own = db.selectFrom("decisions").selectAll().where("author_id", "=", userId);
  const total = await countRows(own);
  const rows = await readPage(own, NEWEST_FIRST, paging, total);
  const ids = rows.map(({ id }) => id);
  const show = await seenBy(db, userId, "author", ids);
  return { decisions: rows.map((row) => ({ ...show(row), content: row.content })), ...pageInfo(paging, total) };
}

/** Shapes these decisions for one side, which sees its own appeal and never the other's. */
async function seenBy(db: Db, userId: number, side: Side, decisionIds: (number | null)[]) {
  const appeals = await db
    .selectFrom("appeals")
    .selectAll()
    .where("user_id", "=", userId)
    .where("decision_id", "in", decisionIds)
    .execute();
  return (decision: DecisionRow): OwnDecision => {
    const appeal = appeals.find((row) => row.decision_id === decision.id);
    return {
      ...toDecision(decision),
      canAppeal: !appeal && isOpenToAppeal(decision, side),
      appeal: appeal ? toAppeal(appeal) : null,
    };
  };
}
