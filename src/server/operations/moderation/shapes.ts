import type { Appeal, Decision, Report } from "~/contracts/moderation/shapes";
import { isoTime } from "~/server/platform/db/database";
import type { AppealRow, DecisionRow, ReportRow } from "./tables";

export function toReport(row: ReportRow): Report {
  return {
    ...about(row),
    reason: row.reason,
    details: row.details,
    status: row.decision_id === null ? "open" : "decided",
    dueAt: isoTime(row.due_at),
  };
}

export function toDecision(row: DecisionRow): Decision {
  return { ...about(row), action: row.action, explanation: row.explanation, isReversed: row.reversed_at !== null };
}

export function toAppeal({ id, text, status, answer, outcome, created_at }: AppealRow): Appeal {
  return { _id: String(id), text, status, answer, outcome, createdAt: isoTime(created_at) };
}

function about(row: ReportRow | DecisionRow) {
  return {
    _id: String(row.id),
    targetType: row.target_type,
    targetId: String(row.target_id),
    subject: row.subject,
    createdAt: isoTime(row.created_at),
  };
}
