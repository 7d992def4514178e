import type { Ruling } from "~/contracts/moderation/calls";
import { ACTION_OUTCOMES, isContentAction } from "~/contracts/moderation/limits";
import { TARGETS } from "~/contracts/moderation/target-types";
import { recountNow } from "~/server/people/accounts/standing";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { conflict, invalid, notFound } from "~/server/platform/errors";
import { releaseImage } from "~/server/platform/images/store";
import type { Reportable } from "~/server/platform/reportable";
import type { Site } from "~/server/platform/site";
import { type Send, transactAndSend } from "./letters";
import { takeMeasure } from "./measures";
import { toDecision } from "./shapes";
import type { DecisionRow } from "./tables";
import { assessTarget, isOpenOn, reportableOf, type TargetRef, targetNotFound } from "./targets";
import { decisionForAuthor, decisionForReporter } from "./wording";

type Case = TargetRef & Ruling & { adminId: number; reportId?: number };

const alreadyDecided = () => conflict("Esta denúncia já foi decidida.");

export async function decideReport(site: Site, adminId: number, reportId: number, ruling: Ruling) {
  const report = await site.db.selectFrom("reports").selectAll().where("id", "=", reportId).executeTakeFirst();
  if (!report) throw notFound("Denúncia não encontrada.");
  if (report.decision_id !== null) throw alreadyDecided();
  if (ruling.action === "unsuspend") throw invalid("action", "Reativar uma conta não decide uma denúncia.");
  return decide(site, { ...ruling, targetType: report.target_type, targetId: report.target_id, adminId, reportId });
}

/** Takes the measure, closes every open report on the same thing, and tells both sides why. */
export async function decide(site: Site, input: Case) {
  const { action, suspendAuthor, reportId } = input;
  if (action === "dismiss" && !reportId) throw invalid("action", "Só uma denúncia pode ser arquivada.");
  if (suspendAuthor && !isContentAction(action)) {
    throw invalid("suspendAuthor", "A suspensão só acompanha uma remoção.");
  }

  const reportable = reportableOf(site, input.targetType);
  const { decision, imageHash } = await transactAndSend(site, async (tx, send) => {
    const { current, known, actions } = await assessTarget(tx, reportable, input);
    if (!known) throw targetNotFound();
    if (action !== "dismiss" && !actions.includes(action)) throw conflict("Esta medida não se aplica a este conteúdo.");

    const first = await record(tx, input, known);
    if (action !== "unsuspend") await closeReports(tx, send, first, input);
    await carryOut(tx, send, reportable, first, input.adminId);
    if (suspendAuthor && actions.includes("suspend")) {
      await carryOut(tx, send, reportable, await record(tx, { ...input, action: "suspend" }, known), input.adminId);
    }
    return { decision: first, imageHash: current?.imageHash ?? null };
  });
  if (action === "remove_photo") await releaseImage(site.db, imageHash);
  await recountNow(site, decision.author_id);
  return { decision: toDecision(decision) };
}

function record(
  tx: Db,
  input: Case,
  { author_id, subject, content }: Pick<DecisionRow, "author_id" | "subject" | "content">,
) {
  const { targetType: target_type, targetId: target_id, action, explanation } = input;
  return tx
    .insertInto("decisions")
    .values({ target_type, target_id, author_id, subject, content, action, explanation, created_at: Date.now() })
    .returningAll()
    .executeTakeFirstOrThrow();
}

async function closeReports(tx: Db, send: Send, decision: DecisionRow, input: Case): Promise<void> {
  const closed = await tx
    .updateTable("reports")
    .set({ decision_id: decision.id })
    .where(isOpenOn(input))
    .returning(["id", "reporter_id"])
    .execute();
  // Another admin got there first.
  if (input.reportId && !closed.some(({ id }) => id === input.reportId)) throw alreadyDecided();

  await tx.updateTable("decisions").set({ report_count: closed.length }).where("id", "=", decision.id).execute();
  for (const { id, reporter_id } of closed) await send([reporter_id], decisionForReporter(decision, id));
}

async function carryOut(
  tx: Db,
  send: Send,
  reportable: Reportable,
  decision: DecisionRow,
  adminId: number,
): Promise<void> {
  const { id, action, target_type, target_id, author_id } = decision;
  if (!(await takeMeasure(tx, reportable, decision))) throw conflict("Esta medida já foi tomada.");
  await send([author_id], decisionForAuthor(decision, reportable));

  const isAboutAccount = target_type === "profile" || action.endsWith("suspend");
  const whose = author_id === null ? "" : `, do usuário ${author_id}`;
  await recordAdminAction(tx, adminId, {
    action: `${isAboutAccount ? "user" : target_type}.${action}`,
    targetId: isAboutAccount ? author_id : target_id,
    summary: `${ACTION_OUTCOMES[action]} na decisão ${id} (${TARGETS[target_type].name} ${target_id}${whose}).`,
  });
}
