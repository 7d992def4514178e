import { z } from "zod";
import { emailInput, nameInput } from "../accounts/shapes";
import { defineCalls } from "../call";
import { idInput, idParams, pageFields, paging, requiredText } from "../fields";
import { MESSAGE_MAX, SUBJECT_MAX, TICKET_STATUSES } from "./limits";
import { ticket, ticketSummary } from "./shapes";

const one = z.object({ ticket });
const page = z.object({ tickets: z.array(ticketSummary), ...pageFields });
const text = requiredText("A mensagem", MESSAGE_MAX);
const key = z.string().max(100, "Chave inválida.").optional().meta({ description: "Stands in for a visitor's login." });
const seen = z.object({
  seenMessageId: idInput.optional().describe("The author's last message on screen. A later one gives 409."),
});

export const supportCalls = defineCalls({
  "POST /support/tickets": {
    summary: "Ask for support; a visitor gives a name and an e-mail, and gets a key",
    access: "public",
    body: z.object({
      name: nameInput.optional(),
      email: emailInput.optional(),
      subject: requiredText("O assunto", SUBJECT_MAX),
      text,
    }),
    response: one.extend({ key: z.string().nullable() }),
    status: 201,
  },
  "GET /support/tickets": {
    summary: "One's own requests, newest first",
    access: "user",
    query: z.object(paging(10, 50)),
    response: page,
  },
  "GET /support/tickets/:id": {
    summary: "A request and its messages, for its author or an admin",
    access: "public",
    params: idParams,
    query: z.object({ key }),
    response: one,
  },
  "POST /support/tickets/:id/messages": {
    summary: "Add to one's own request, which reopens it",
    access: "public",
    rateLimit: "post",
    params: idParams,
    body: z.object({ text, key }),
    response: one,
    status: 201,
  },
  "GET /support/admin/tickets": {
    summary: "The queue: open requests by Premium first and then longest wait; others newest first",
    access: "admin",
    query: z.object({ ...paging(10, 100), status: z.enum(TICKET_STATUSES, "Status desconhecido.").default("open") }),
    response: page,
  },
  "POST /support/admin/tickets/:id/replies": {
    summary: "Answer a request",
    access: "admin",
    params: idParams,
    query: seen,
    body: z.object({ text }),
    response: one,
    status: 201,
  },
  "POST /support/admin/tickets/:id/close": {
    summary: "Close a request without another answer",
    access: "admin",
    params: idParams,
    query: seen,
  },
});
