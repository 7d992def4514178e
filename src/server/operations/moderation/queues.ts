import type { QueuedAppeal, QueuedReport } from "~/contracts/moderation/shapes";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import { decisionsById, peopleById } from "./lookups";
import { toAppeal, toDecision, toReport } from "./shapes";

type QueueQuery = Paging & { status?: "open" | "decided" };

const BY_DEADLINE: Order = [
  ["due_at", "asc"],
  ["id", "asc"],
];
const BY_LATEST_DECISION: Order = [
  ["decision_id", "desc"],
  ["due_at", "desc"],
  ["id", "desc"],
];

export async function listQueuedReports(site: Site, adminId: number, { status = "open", ...paging }: QueueQuery) {
  const { db } = site;
  const isOpen = status === "open";
  const queue = db
    .selectFrom("reports")
    .selectAll()
    .where("decision_id", isOpen ? "is" : "is not", null);
  const total = await whileUnchanged(site, `${status} reports`, () => countRows(queue));
  const rows = await readPage(queue, isOpen ? BY_DEADLINE : BY_LATEST_DECISION, paging, total);
  const person = await peopleById(
    db,
    rows.flatMap((row) => [row.reporter_id, row.author_id]),
  );
  const decisions = await decisionsById(
    db,
    rows.map((row) => row.decision_id),
  );

  const reports = rows.map((row): QueuedReport => {
    const decision = decisions.get(row.decision_id);
    return {
      ...toReport(row),
      content: row.content,
      reporter: row.author_id === adminId ? null : person(row.reporter_id),
      author: person(row.author_id),
      decision: decision ? toDecision(decision) : null,
    };
  });
  return { reports, ...pageInfo(paging, total) };
}

export async function listQueuedAppeals(db: Db, adminId: number, { status = "open", ...paging }: QueueQuery) {
  const isOpen = status === "open";
  const queue = db
    .selectFrom("appeals")
    .selectAll()
    .where("status", isOpen ? "=" : "<>", "open");
  const total = await countRows(queue);
  const rows = await readPage(queue, [["id", isOpen ? "asc" : "desc"]], paging, total);
  const person = await peopleById(
    db,
    rows.map((row) => row.user_id),
  );
  const decisions = await decisionsById(
    db,
    rows.map((row) => row.decision_id),
  );

  const appeals = rows.flatMap((row): QueuedAppeal[] => {
    const decision = decisions.get(row.decision_id);
    if (!decision) return [];
    const side = decision.action === "dismiss" ? "reporter" : "author";
    const user = side === "reporter" && decision.author_id === adminId ? null : person(row.user_id);
    return [{ ...toAppeal(row), user, side, content: decision.content, decision: toDecision(decision) }];
  });
  return { appeals, ...pageInfo(paging, total) };
}
