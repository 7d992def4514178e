import { randomBytes } from "node:crypto";
import { sql } from "kysely";
import { ticketPath } from "~/contracts/support/limits";
import { notify } from "~/server/people/notifications/notify";
import { recordAdminAction } from "~/server/platform/audit/record";
import { type Db, flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict } from "~/server/platform/errors";
import { getTicket, noSuchTicket, type TicketRow } from "./read";

const MAX_MESSAGES = 100;

export type Author = { userId: number } | { name: string; email: string };

export function openTicket(db: Db, author: Author, { subject, text }: { subject: string; text: string }) {
  const who =
    "userId" in author
      ? { user_id: author.userId }
      : { visitor_name: author.name, visitor_email: author.email, visitor_key: randomBytes(24).toString("base64url") };
  return transact(db, async (tx) => {
    const { id } = await tx
      .insertInto("support_tickets")
      .values({ ...who, subject, status: "open", created_at: Date.now(), status_since: Date.now() })
      .returning("id")
      .executeTakeFirstOrThrow();
    return addMessage(tx, id, text, false);
  });
}

export function reply(db: Db, adminId: number, id: number, text: string): Promise<TicketRow> {
  return transact(db, async (tx) => {
    const ticket = await addMessage(tx, id, text, true);
    const summary = `Respondeu ao atendimento nº ${id}.`;
    await recordAdminAction(tx, adminId, { action: "ticket.reply", targetId: id, summary });
    await notifyAuthor(tx, ticket, `O suporte respondeu ao seu atendimento nº ${id}.`);
    return ticket;
  });
}

/** Gives the ticket, unless it was closed already. */
export function closeTicket(db: Db, adminId: number, id: number): Promise<TicketRow | undefined> {
  return transact(db, async (tx) => {
    const closed = await tx
      .updateTable("support_tickets")
      .set({ status: "closed", status_since: Date.now() })
      .where("id", "=", id)
      .where("status", "!=", "closed")
      .returning("id")
      .executeTakeFirst();
    const ticket = await getTicket(tx, id);
    if (!closed) return undefined;
    const summary = `Encerrou o atendimento nº ${id}.`;
    await recordAdminAction(tx, adminId, { action: "ticket.close", targetId: id, summary });
    await notifyAuthor(
      tx,
      ticket,
      `O suporte encerrou seu atendimento nº ${id}. Para reabri-lo, escreva nele de novo.`,
    );
    return ticket;
  });
}

/** A request must not leave the queue with a message that nobody read. Call it with the ticket locked. */
export async function refuseUnseenMessage(tx: Db, id: number, seenId: number | undefined): Promise<void> {
  if (seenId === undefined) return;
  const hers = tx.selectFrom("support_messages").select("id").where("ticket_id", "=", id).where("from_staff", "=", 0);
  if (await hers.where("id", ">", seenId).executeTakeFirst()) {
    throw conflict("Chegou outra mensagem neste atendimento. Leia-a e tente de novo.");
  }
}

async function notifyAuthor(tx: Db, { id, user_id }: TicketRow, message: string): Promise<void> {
  if (user_id !== null) await notify(tx, user_id, { kind: "system", message, link: ticketPath(id) });
}

export function addMessage(db: Db, id: number, text: string, fromStaff: boolean): Promise<TicketRow> {
  const status = fromStaff ? "answered" : "open";
  return transact(db, async (tx) => {
    const { message_count } = await tx
      .updateTable("support_tickets")
      .set({
        status,
        message_count: sql`message_count + 1`,
        // Adding to a request that is still waiting does not cost its place in the queue.
        status_since: sql`case when status = ${status} then status_since else ${Date.now()} end`,
      })
      .where("id", "=", id)
      .returning("message_count")
      .executeTakeFirstOrThrow(noSuchTicket);
    if (!fromStaff && message_count > MAX_MESSAGES) {
      throw conflict("Este atendimento chegou ao limite de mensagens. Abra um novo para continuar.");
    }
    const message = { ticket_id: id, from_staff: flag(fromStaff), text, created_at: Date.now() };
    await tx.insertInto("support_messages").values(message).execute();
    return getTicket(tx, id);
  });
}
