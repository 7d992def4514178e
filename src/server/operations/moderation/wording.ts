import { formatDateTime } from "~/common/dates";
import { ACTION_OUTCOMES, type Action, APPEAL_DAYS, isContentAction, REASONS } from "~/contracts/moderation/limits";
import type { Reportable } from "~/server/platform/reportable";
import type { Letter } from "./letters";
import type { DecisionRow, ReportRow } from "./tables";

const DECISIONS = "/moderacao";
const OWN_REPORTS = "/moderacao?aba=denuncias";
const MAY_APPEAL = `Se discordar, você pode recorrer em até ${APPEAL_DAYS} dias.`;

export function acknowledgement(report: ReportRow, timeZone: string): Letter {
  const due = formatDateTime(report.due_at, timeZone);
  return {
    subject: `Recebemos sua denúncia nº ${report.id}`,
    message: `Recebemos sua denúncia nº ${report.id} (${REASONS[report.reason].label}). Responderemos até ${due}.`,
    link: OWN_REPORTS,
  };
}

export function urgentAlert(report: ReportRow, timeZone: string): Letter {
  const due = formatDateTime(report.due_at, timeZone);
  return {
    subject: "Denúncia urgente à espera de decisão",
    message: `Denúncia urgente (${REASONS[report.reason].label}): decida até ${due}.`,
    link: "/admin/denuncias",
  };
}

export function decisionForAuthor(
  { action, subject, explanation }: DecisionRow,
  { yours, measures }: Reportable,
): Letter {
  const told = isContentAction(action)
    ? (measures[action]?.told?.(subject) ?? `removeu ${yours(subject)}`)
    : {
        dismiss: `analisou uma denúncia sobre ${yours(subject)} e decidiu não tomar nenhuma medida`,
        suspend: "suspendeu sua conta: você pode ler, mas não publicar",
        unsuspend: "reativou sua conta",
      }[action];
  const lines = [`A moderação ${told}.`, `Justificativa: ${explanation}`, ...(isMeasure(action) ? [MAY_APPEAL] : [])];
  return { subject: "Uma decisão da moderação", message: lines.join("\n"), link: DECISIONS };
}

export function decisionForReporter({ action, explanation }: DecisionRow, reportId: number): Letter {
  const outcome = `Sua denúncia nº ${reportId} foi decidida: ${ACTION_OUTCOMES[action].toLowerCase()}.`;
  const lines = [outcome, `Justificativa: ${explanation}`, ...(action === "dismiss" ? [MAY_APPEAL] : [])];
  return { subject: `Decisão sobre sua denúncia nº ${reportId}`, message: lines.join("\n"), link: OWN_REPORTS };
}

export function appealLetter({ action }: DecisionRow, subject: string, message: string): Letter {
  return { subject, message, link: action === "dismiss" ? OWN_REPORTS : DECISIONS };
}

export function reversalForReporter(explanation: string): Letter {
  return {
    subject: "Uma decisão sobre sua denúncia foi revista",
    message: `A medida tomada após uma denúncia sua foi revista em recurso.\nJustificativa: ${explanation}`,
    link: OWN_REPORTS,
  };
}

/** A decision that takes something from the author. */
export function isMeasure(action: Action): boolean {
  return action !== "dismiss" && action !== "unsuspend";
}
