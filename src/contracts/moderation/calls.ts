import { z } from "zod";
import { person } from "../accounts/shapes";
import { defineCalls } from "../call";
import { idInput, idParams, optionalChoice, pageFields, paging, requiredText, text, timestamp } from "../fields";
import { ACTIONS, EXPLANATION_MAX, REASON_KEYS, REPORT_DETAILS_MAX } from "./limits";
import { authorsDecision, decision, ownReport, queuedAppeal, queuedReport, targetState, transparency } from "./shapes";
import { TARGET_TYPES } from "./target-types";

const target = z.object({ targetType: z.enum(TARGET_TYPES, "Informe o tipo de conteúdo."), targetId: idInput });
const explanation = requiredText("A justificativa", EXPLANATION_MAX);
const ruling = z.object({
  action: z.enum(ACTIONS, "Escolha uma decisão."),
  explanation,
  /** Also suspends the author, as a decision of its own. */
  suspendAuthor: z.boolean().optional(),
});
export type Ruling = z.output<typeof ruling>;

const pages = z.object(paging(10, 50));
const queue = pages.extend({ status: optionalChoice(["open", "decided"]) });
const badYear = "Informe um ano válido.";

export const moderationCalls = defineCalls({
  "POST /reports": {
    summary: "Report something that the reader can see",
    access: "user",
    whileSuspended: true,
    rateLimit: "post",
    body: target.extend({
      reason: z.enum(REASON_KEYS, "Escolha o motivo da denúncia."),
      details: text("A descrição", REPORT_DETAILS_MAX).optional(),
    }),
    response: z.object({ report: ownReport }),
    status: 201,
  },
  "GET /reports": {
    summary: "The reports that the signed-in reader made, newest first",
    access: "user",
    query: pages,
    response: z.object({ reports: z.array(ownReport), ...pageFields }),
  },
  "GET /decisions": {
    summary: "Decisions about the signed-in reader's content and account, newest first",
    access: "user",
    query: pages,
    response: z.object({ decisions: z.array(authorsDecision), ...pageFields }),
  },
  "POST /decisions/:id/appeal": {
    summary: "Appeal once: the author against a measure, a reporter against a dismissal",
    access: "user",
    rateLimit: "post",
    whileSuspended: true,
    params: idParams,
    body: z.object({ text: requiredText("O recurso", EXPLANATION_MAX) }),
  },

  "GET /reports/admin": {
    summary: "Open reports by deadline or, with `status=decided`, past ones",
    access: "admin",
    query: queue,
    response: z.object({ reports: z.array(queuedReport), ...pageFields }),
  },
  "POST /reports/admin/:id/decision": {
    summary: "Decide a report, and with it the other open reports on the same thing",
    access: "admin",
    params: idParams,
    body: ruling,
    response: z.object({ decision }),
    status: 201,
  },
  "GET /moderation/target": {
    summary: "Something as it stands now, and the measures open to an admin",
    access: "admin",
    query: target,
    response: targetState,
  },
  "POST /moderation/decisions": {
    summary: "Take a measure without a report",
    access: "admin",
    body: target.extend(ruling.shape),
    response: z.object({ decision }),
    status: 201,
  },
  "GET /moderation/appeals": {
    summary: "Open appeals, oldest first or, with `status=decided`, past ones",
    access: "admin",
    query: queue,
    response: z.object({ appeals: z.array(queuedAppeal), ...pageFields }),
  },
  "POST /moderation/appeals/:id/answer": {
    summary: "Answer an appeal. Upholding it undoes the measure, or reopens a dismissed report",
    access: "admin",
    params: idParams,
    body: z.object({ upheld: z.boolean("Diga se o recurso foi aceito."), explanation }),
    response: z.object({ outcome: z.string() }),
  },
  "GET /moderation/suspensions": {
    summary: "Suspended accounts, latest first",
    access: "admin",
    query: pages,
    response: z.object({ users: z.array(person.extend({ suspendedAt: timestamp })), ...pageFields }),
  },
  "GET /moderation/transparency": {
    summary: "A year's figures for the transparency report",
    access: "admin",
    query: z.object({
      year: z.coerce.number<string | number>(badYear).int(badYear).min(2000, badYear).max(2999, badYear),
    }),
    response: transparency,
  },
});
