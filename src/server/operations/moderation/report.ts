import { HOUR } from "~/common/dates";
import { REASONS, type Reason, URGENT_HOURS } from "~/contracts/moderation/limits";
import { activeAdminIds } from "~/server/people/accounts/standing";
import type { Db } from "~/server/platform/db/database";
import { conflict, invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { transactAndSend } from "./letters";
import { toReport } from "./shapes";
import type { ReportRow } from "./tables";
import { openReportsOn, reportableOf, type TargetRef, targetNotFound } from "./targets";
import { acknowledgement, urgentAlert } from "./wording";

export function fileReport(site: Site, reporter: ViewerRef, input: TargetRef & { reason: Reason; details?: string }) {
  const { targetType, reason, details = "" } = input;
  const reportable = reportableOf(site, targetType);
  return transactAndSend(site, async (tx, send) => {
    const ref = { targetType, targetId: await reportable.visibleId(tx, input.targetId, reporter) };
    const target = await reportable.find(tx, ref.targetId, true);
    if (!target) throw targetNotFound();
    const { author_id, subject, content } = target;
    if (author_id === reporter.id && targetType !== "book") {
      throw invalid("targetId", "Você não pode denunciar o que é seu.");
    }

    const about = { target_type: targetType, target_id: ref.targetId, author_id, subject, content };
    const report = await openReport(tx, { ...about, reporter_id: reporter.id, reason, details });
    if (!report) throw conflict("Você já fez esta denúncia, e ela está em análise.");

    await send([reporter.id], acknowledgement(report, site.settings.TIME_ZONE));
    if (REASONS[reason].hours <= URGENT_HOURS && (await isFirstDue(tx, ref, report))) {
      await send(await activeAdminIds(tx), urgentAlert(report, site.settings.TIME_ZONE));
    }
    return { report: { ...toReport(report), decision: null } };
  });
}

/** Puts a report in the queue, unless its reporter already has the same one there. */
export function openReport(tx: Db, report: Omit<ReportRow, "id" | "created_at" | "due_at" | "decision_id">) {
  const now = Date.now();
  return tx
    .insertInto("reports")
    .values({ ...report, created_at: now, due_at: now + REASONS[report.reason].hours * HOUR })
    .onConflict((again) => again.doNothing())
    .returningAll()
    .executeTakeFirst();
}

async function isFirstDue(db: Db, ref: TargetRef, { id, due_at }: ReportRow): Promise<boolean> {
  const sooner = openReportsOn(db, ref).select("id").where("id", "<>", id).where("due_at", "<=", due_at);
  return !(await sooner.limit(1).executeTakeFirst());
}
