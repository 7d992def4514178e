import { DAY } from "~/common/dates";
import { APPEAL_DAYS } from "~/contracts/moderation/limits";
import { recountNow } from "~/server/people/accounts/standing";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { conflict, notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { type Send, transactAndSend } from "./letters";
import { undoMeasure } from "./measures";
import { openReport } from "./report";
import type { DecisionRow } from "./tables";
import { reportableOf } from "./targets";
import { appealLetter, isMeasure, reversalForReporter } from "./wording";

export type Side = "author" | "reporter";

/** Only the side that lost can appeal. */
export function isOpenToAppeal({ action, created_at, reversed_at }: DecisionRow, side: Side): boolean {
  const hasLost = side === "author" ? isMeasure(action) : action === "dismiss";
  return hasLost && reversed_at === null && Date.now() <= created_at + APPEAL_DAYS * DAY;
}

export function fileAppeal(site: Site, userId: number, decisionId: number, text: string): Promise<void> {
  return transactAndSend(site, async (tx, send) => {
    const decision = await tx.selectFrom("decisions").selectAll().where("id", "=", decisionId).executeTakeFirst();
    const sides: Side[] = decision?.author_id === userId ? ["author"] : [];
    if (await reportsOf(tx, decisionId).where("reporter_id", "=", userId).executeTakeFirst()) sides.push("reporter");
    if (!decision || sides.length === 0) throw notFound("Decisão não encontrada.");
    if (!sides.some((side) => isOpenToAppeal(decision, side))) throw conflict("Não cabe recurso desta decisão.");

    await tx
      .insertInto("appeals")
      .values({ decision_id: decisionId, user_id: userId, text, status: "open", created_at: Date.now() })
      .onConflict((again) => again.doNothing())
      .returning("id")
      .executeTakeFirstOrThrow(() => conflict("Você já recorreu desta decisão."));
    const message = "Recebemos seu recurso. Avisaremos quando houver resposta.";
    await send([userId], appealLetter(decision, "Recebemos seu recurso", message));
  });
}

export async function answerAppeal(
  site: Site,
  adminId: number,
  id: number,
  input: { upheld: boolean; explanation: string },
) {
  const { upheld, explanation } = input;
  const { outcome, authorId } = await transactAndSend(site, async (tx, send) => {
    const decision = await tx
      .selectFrom("decisions")
      .selectAll()
      .where("id", "=", tx.selectFrom("appeals").select("decision_id").where("id", "=", id))
      .executeTakeFirstOrThrow(() => notFound("Recurso não encontrado."));
    const { user_id } = await tx
      .updateTable("appeals")
      .set({ status: upheld ? "upheld" : "denied", answer: explanation })
      .where("id", "=", id)
      .where("status", "=", "open")
      .returning("user_id")
      .executeTakeFirstOrThrow(() => conflict("Este recurso já foi respondido."));

    const verdict = upheld ? "aceito" : "negado";
    const outcome = upheld ? await reverse(site, tx, send, decision, user_id, explanation) : "A decisão foi mantida.";
    if (upheld) await tx.updateTable("appeals").set({ outcome }).where("id", "=", id).execute();
    const message = `Seu recurso foi ${verdict}. ${outcome}\nJustificativa: ${explanation}`;
    await send([user_id], appealLetter(decision, `Seu recurso foi ${verdict}`, message));
    await recordAdminAction(tx, adminId, {
      action: upheld ? "appeal.uphold" : "appeal.deny",
      targetId: id,
      summary: `Recurso contra a decisão ${decision.id} ${verdict}.`,
    });
    return { outcome, authorId: decision.author_id };
  });
  await recountNow(site, authorId);
  return { outcome };
}

/** Gives a sentence that says what came of it. */
async function reverse(
  site: Site,
  tx: Db,
  send: Send,
  decision: DecisionRow,
  appellantId: number | null,
  explanation: string,
) {
  await tx.updateTable("decisions").set({ reversed_at: Date.now() }).where("id", "=", decision.id).execute();
  const reports = await reportsOf(tx, decision.id).execute();

  if (decision.action === "dismiss") {
    for (const { id, decision_id, ...report } of reports) {
      if (report.reporter_id === appellantId) await openReport(tx, report);
    }
    return "A denúncia voltou para a fila de análise.";
  }

  const reporterIds = reports.map((report) => report.reporter_id);
  await send(reporterIds, reversalForReporter(explanation));
  return undoMeasure(tx, reportableOf(site, decision.target_type), decision);
}

function reportsOf(db: Db, decisionId: number) {
  return db.selectFrom("reports").selectAll().where("decision_id", "=", decisionId);
}
