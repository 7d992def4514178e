import { z } from "zod";
import { defineCalls } from "../call";
import { idInput, idParams, optionalChoice, pageFields, paging, requiredText, seenText, text } from "../fields";
import { QUOTE_MAX, QUOTE_PAGE_MAX } from "./limits";
import { ownQuote, publicQuote, quotedBook } from "./shapes";

const fields = z.object({
  text: requiredText("A citação", QUOTE_MAX),
  page: z
    .union([z.string(), z.int().transform(String)], "Informe uma página válida.")
    .pipe(text("A página", QUOTE_PAGE_MAX))
    .nullable()
    .optional(),
  note: text("A anotação", QUOTE_MAX).nullable().optional(),
  isPublic: z.boolean("Informe se a citação deve ser publicada.").optional(),
});

const newQuote = fields.extend({ bookId: idInput });
export type NewQuote = z.output<typeof newQuote>;

const quoteEdit = fields.partial().extend({ seenText, seenNote: seenText });
export type QuoteEdit = z.output<typeof quoteEdit>;

const quoteSieve = z.object({
  q: text("A busca", 200).optional().describe("Words of the text, the note, the title or the author."),
  bookId: idInput.optional(),
  source: text("A origem", 40).optional().describe("From `GET /quotes/books`."),
  only: optionalChoice(["public"]),
  ...paging(20, 100),
});
export type QuoteSieve = z.output<typeof quoteSieve>;

const saved = z.object({ quote: ownQuote });

export const quoteCalls = defineCalls({
  "GET /quotes": {
    summary: "The reader's own quotes, newest first",
    access: "user",
    cached: true,
    query: quoteSieve,
    response: z.object({ quotes: z.array(ownQuote), ...pageFields }),
  },
  "GET /quotes/books": {
    summary: "The books that the reader has quoted. One without an id has a `source`",
    access: "user",
    cached: true,
    response: z.object({
      books: z.array(
        quotedBook.pick({ id: true, title: true }).extend({ source: z.string().nullable(), count: z.number() }),
      ),
      total: z.number(),
    }),
  },
  "GET /quotes/:id": {
    summary: "A published quote",
    access: "public",
    cached: true,
    params: idParams,
    response: z.object({ quote: publicQuote }),
  },
  "GET /books/:id/quotes": {
    summary: "A book's published quotes, newest first",
    access: "public",
    cached: true,
    params: idParams,
    query: z.object(paging(3, 50)),
    response: z.object({ quotes: z.array(publicQuote), ...pageFields }),
  },
  "POST /quotes": {
    summary: "Keeps a quote, in private by default",
    access: "user",
    rateLimit: "post",
    body: newQuote,
    response: saved,
    status: 201,
  },
  "PATCH /quotes/:id": {
    summary: "Changes the given fields of a quote. One of up to 500 characters can be published, without its note",
    access: "user",
    rateLimit: "post",
    params: idParams,
    body: quoteEdit,
    response: saved,
  },
  "PUT /quotes/:id/book": {
    summary: "Says which book a private quote is from, and with it the other private ones of its Kindle title",
    access: "user",
    params: idParams,
    body: z.object({ bookId: idInput }),
    response: z.object({ moved: z.number() }),
  },
  "DELETE /quotes/:id": {
    summary: "Deletes a quote. Importing its file again does not bring it back",
    access: "user",
    whileSuspended: true,
    params: idParams,
  },
});
