import { ANSWER_DAYS, ticketPath } from "~/contracts/support/limits";
import { sendMail } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { type TicketRow, toSummary } from "./read";

/** Repeats nothing that was typed: a visitor's address is unproved, and the form must not relay spam. */
export function mailReceipt(site: Site, ticket: TicketRow): void {
  const text = `Recebemos sua mensagem e responderemos em até ${ANSWER_DAYS} dias. Se não foi você quem escreveu, ignore este email.`;
  mailAuthor(site, ticket, "Recebemos sua mensagem", text);
}

export function mailReply(site: Site, ticket: TicketRow, text: string): void {
  mailAuthor(site, ticket, "Resposta do suporte", text);
}

export function mailClosing(site: Site, ticket: TicketRow): void {
  const text = "O suporte encerrou seu atendimento. Se ainda precisar de ajuda, escreva nele de novo para reabri-lo.";
  mailAuthor(site, ticket, "Atendimento encerrado", text);
}

function mailAuthor(site: Site, ticket: TicketRow, title: string, text: string): void {
  const link = site.settings.PUBLIC_URL + ticketPath(ticket.id, ticket.visitor_key);
  void sendMail(site, {
    to: toSummary(ticket).author.email,
    subject: `${title} (protocolo nº ${ticket.id})`,
    text: `${text}\n\nAcompanhe e responda em ${link}\n`,
  });
}
