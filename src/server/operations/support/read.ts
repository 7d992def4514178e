import type { InferResult } from "kysely";
import { isPremium } from "~/contracts/accounts/limits";
import type { TicketStatus } from "~/contracts/support/limits";
import type { Ticket, TicketSummary } from "~/contracts/support/shapes";
import { whileUnchanged } from "~/server/platform/cache";
import { type Db, isoTime } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";

export function withAuthor(db: Db) {
  return db
    .selectFrom("support_tickets as tickets")
    .leftJoin("users", "users.id", "tickets.user_id")
    .selectAll("tickets")
    .select(["users.name", "users.email", "users.premium_until"]);
}

export type TicketRow = InferResult<ReturnType<typeof withAuthor>>[number];

export async function listOwn(db: Db, userId: number, paging: Paging) {
  const own = withAuthor(db).where("user_id", "=", userId);
  const total = await countRows(own);
  const rows = await readPage(own, [["tickets.id", "desc"]], paging, total);
  return { tickets: rows.map(toSummary), ...pageInfo(paging, total) };
}

const QUEUE_ORDER: Order = [
  ["place", "asc"],
  ["status_since", "asc"],
  ["tickets.id", "asc"],
];
const ARCHIVE_ORDER: Order = [
  ["status_since", "desc"],
  ["tickets.id", "desc"],
];

export async function listQueue(site: Site, { status, ...paging }: Paging & { status: TicketStatus }) {
  const total = await whileUnchanged(site, `tickets ${status}`, () =>
    countRows(site.db.selectFrom("support_tickets").where("status", "=", status)),
  );
  const tickets = withAuthor(site.db)
    .select((row) => row.case().when("premium_until", ">", Date.now()).then(0).else(1).end().as("place"))
    .where("status", "=", status);
  const rows = await readPage(tickets, status === "open" ? QUEUE_ORDER : ARCHIVE_ORDER, paging, total);
  return { tickets: rows.map(toSummary), ...pageInfo(paging, total) };
}

export function getTicket(db: Db, id: number): Promise<TicketRow> {
  return withAuthor(db).where("tickets.id", "=", id).executeTakeFirstOrThrow(noSuchTicket);
}

export async function getOwnTicket(db: Db, id: number, viewer: Viewer | null, key: string | undefined) {
  const row = await getTicket(db, id);
  if (row.user_id !== viewer?.id && row.visitor_key !== key) throw noSuchTicket();
  return row;
}

export const noSuchTicket = () => notFound("Atendimento não encontrado.");

export async function withMessages(db: Db, row: TicketRow): Promise<Ticket> {
  const messages = await db
    .selectFrom("support_messages")
    .selectAll()
    .where("ticket_id", "=", row.id)
    .orderBy("id")
    .execute();
  return {
    ...toSummary(row),
    messages: messages.map((message) => ({
      _id: String(message.id),
      fromStaff: message.from_staff === 1,
      text: message.text,
      createdAt: isoTime(message.created_at),
    })),
  };
}

export function toSummary(row: TicketRow): TicketSummary {
  return {
    _id: String(row.id),
    subject: row.subject,
    status: row.status,
    createdAt: isoTime(row.created_at),
    statusSince: isoTime(row.status_since),
    isPremium: isPremium(row.premium_until),
    author: {
      name: row.name ?? row.visitor_name ?? "",
      email: row.email ?? row.visitor_email ?? "",
      isVisitor: row.user_id === null,
    },
  };
}
