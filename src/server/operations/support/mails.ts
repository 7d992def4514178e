import { ANSWER_DAYS, ticketPath } from "~/contracts/support/limits";
import type { Db } from "~/server/platform/db/database";
import { queueMail } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { type TicketRow, toSummary } from "./read";

/** Repeats nothing that was typed: a visitor's address is unproved, and the form must not relay spam. */
export function mailReceipt(site: Site, tx: Db, ticket: TicketRow): Promise<void> {
  const text = `Recebemos sua mensagem e responderemos em até ${ANSWER_DAYS} dias. Se não foi você quem escreveu, ignore este email.`;
  return mailAuthor(site, tx, ticket, "Recebemos sua mensagem", text);
}

export function mailReply(site: Site, tx: Db, ticket: TicketRow, text: string): Promise<void> {
  return mailAuthor(site, tx, ticket, "Resposta do suporte", text);
}

export function mailClosing(site: Site, tx: Db, ticket: TicketRow): Promise<void> {
  const text = "O suporte encerrou seu atendimento. Se ainda precisar de ajuda, escreva nele de novo para reabri-lo.";
  return mailAuthor(site, tx, ticket, "Atendimento encerrado", text);
}

function mailAuthor(site: Site, tx: Db, ticket: TicketRow, title: string, text: string): Promise<void> {
  const link = site.settings.PUBLIC_URL + ticketPath(ticket.id, ticket.visitor_key);
  return queueMail(site, tx, {
    to: toSummary(ticket).author.email,
    subject: `${title} (protocolo nº ${ticket.id})`,
    text: `${text}\n\nAcompanhe e responda em ${link}\n`,
  });
}
