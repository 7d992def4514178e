import { sql } from "kysely";
import { DAY } from "~/common/dates";
import { moderationCalls } from "~/contracts/moderation/calls";
import { listSuspended } from "~/server/people/accounts/suspended-list";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { answerAppeal, fileAppeal } from "./appeals";
import { decide, decideReport } from "./decide";
import { listOwnDecisions, listOwnReports } from "./own-cases";
import { eraseFromCases, exportCases } from "./personal-data";
import { listQueuedAppeals, listQueuedReports } from "./queues";
import { purgeCopies } from "./removed-items";
import { fileReport } from "./report";
import { getTargetState, isOpenOn, openReportsOn } from "./targets";
import { transparencyFigures } from "./transparency";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, moderationCalls, {
      "POST /reports": ({ viewer, body }) => fileReport(site, viewer, body),
      "GET /reports": ({ viewer, query }) => listOwnReports(db, viewer.id, query),
      "GET /decisions": ({ viewer, query }) => listOwnDecisions(db, viewer.id, query),
      "POST /decisions/:id/appeal": ({ viewer, params, body }) => fileAppeal(site, viewer.id, params.id, body.text),
      "GET /reports/admin": ({ viewer, query }) => listQueuedReports(site, viewer.id, query),
      "POST /reports/admin/:id/decision": ({ viewer, params, body }) => decideReport(site, viewer.id, params.id, body),
      "GET /moderation/target": ({ query }) => getTargetState(site, query),
      "POST /moderation/decisions": ({ viewer, body }) => decide(site, { ...body, adminId: viewer.id }),
      "GET /moderation/appeals": ({ viewer, query }) => listQueuedAppeals(db, viewer.id, query),
      "POST /moderation/appeals/:id/answer": ({ viewer, params, body }) =>
        answerAppeal(site, viewer.id, params.id, body),
      "GET /moderation/suspensions": ({ query }) => listSuspended(db, query),
      "GET /moderation/transparency": ({ query: { year } }) =>
        whileUnchanged(site, `transparency ${year}`, () => transparencyFigures(site, year)),
    });
  },
  jobs: [{ name: "purge-moderation-copies", everyMs: DAY, run: purgeCopies }],
  exportData: exportCases,
  erase: eraseFromCases,
  mergeBooks: moveOpenReports,
} satisfies Module;

/** A report that its reporter also made on the surviving book stays behind, to be dismissed. */
async function moveOpenReports(tx: Db, fromId: number, intoId: number): Promise<void> {
  const made = openReportsOn(tx, { targetType: "book", targetId: intoId }).select(["reporter_id", "reason"]);
  await tx
    .updateTable("reports")
    .set({ target_id: intoId })
    .where(isOpenOn({ targetType: "book", targetId: fromId }))
    .where(sql<boolean>`((reporter_id, reason) in ${made}) is not true`)
    .execute();
}
