import { z } from "zod";
import { defineCalls } from "../call";

const choice = z.object({ isOn: z.boolean("Diga se quer receber o resumo.") });
const link = z.object({ token: z.string("Este link está incompleto.").max(100, "Este link não é válido.") });

export const weeklyMailCalls = defineCalls({
  "GET /weekly-mail": { summary: "Whether the reader gets the weekly e-mail", access: "user", response: choice },
  "PUT /weekly-mail": {
    summary:
      "Ask for the weekly e-mail of friends' and clubs' activity, or stop it. It goes only to a confirmed address",
    access: "user",
    whileSuspended: true,
    body: choice,
    response: choice,
  },
  "POST /weekly-mail/unsubscribe": {
    summary: "Stop the weekly e-mail with the token of one of its letters (RFC 8058). Any body is ignored",
    access: "public",
    query: link,
  },
  "GET /weekly-mail/unsubscribe": {
    summary: "Redirects to the page that stops the weekly e-mail. It changes nothing, since mail filters open links",
    access: "public",
    query: link,
    produces: "text/plain",
  },
});
