import { z } from "zod";
import { bookCard } from "../books/shapes";
import { defineCalls } from "../call";
import { idInput, idParams, optionalChoice, pageFields, paging, text, yesOrNo } from "../fields";
import { MAX_QUERY_LENGTH } from "../search/limits";
import { BOOK_GAPS, HOME_CATEGORIES_MAX, REASON_MAX } from "./limits";
import { coverUpload } from "./reader-calls";
import {
  bookEdit,
  bookInput,
  bookMerge,
  category,
  correction,
  coverSuggestion,
  curatedBook,
  newBookInput,
  queuedBook,
  seenFields,
} from "./shapes";

const BULK_MAX = 100;

const oneBook = z.object({ book: curatedBook });
const bookPage = z.object({ items: z.array(curatedBook), ...pageFields });
const searchText = text("A busca", MAX_QUERY_LENGTH).default("");

const inBulk = z.object({
  ids: z
    .array(idInput, "Escolha ao menos um item.")
    .min(1, "Escolha ao menos um item.")
    .max(BULK_MAX, `Escolha no máximo ${BULK_MAX} itens por vez.`),
  reason: text("O motivo", REASON_MAX).optional(),
});
const HOLDERS = "Informe um número de leitores a partir de 1.";
const minHolders = z.coerce.number<string | number>(HOLDERS).int(HOLDERS).min(1, HOLDERS).max(1_000_000, HOLDERS);
const verdict = inBulk.extend({ decision: z.enum(["approve", "reject"], "Escolha uma decisão.") });
const decided = z.object({ decided: z.number().describe("Leaves out the items that had been decided already.") });

export const curationCalls = defineCalls({
  "GET /curation/books": {
    cached: true,
    summary: "Books in any status that match `q`; without it, all of them, the last changed first",
    access: "librarian",
    query: z.object({ q: searchText, status: optionalChoice(["listed", "pending", "rejected"]), ...paging(20, 40) }),
    response: bookPage,
  },
  "GET /curation/books/:id": {
    summary: "One book in any status. A merged book's id answers with the book it joined",
    access: "librarian",
    params: idParams,
    response: oneBook,
  },
  "POST /curation/books": {
    summary: "Add a book to the catalogue",
    access: "librarian",
    status: 201,
    upload: coverUpload,
    body: newBookInput,
    response: oneBook,
  },
  "PATCH /curation/books/:id": {
    summary: "Edit a book. Later imports leave the changed fields alone",
    access: "librarian",
    params: idParams,
    upload: coverUpload,
    body: bookInput.extend({ removeCover: yesOrNo, seen: seenFields }),
    response: oneBook,
  },
  "POST /curation/books/:id/merge": {
    summary: "Merge a duplicate into the book that stays, which the answer holds",
    access: "librarian",
    params: idParams,
    body: bookMerge,
    response: oneBook,
  },
  "GET /curation/queue": {
    summary: "Books waiting for approval, the most held first, or those kept out of the catalogue, newest first",
    access: "librarian",
    query: z.object({
      status: optionalChoice(["pending", "rejected"]),
      q: searchText,
      minHolders: minHolders.optional(),
      only: optionalChoice(["duplicates"]).describe("The likely duplicates among the 3,000 most held."),
      ...paging(50, BULK_MAX),
    }),
    response: z.object({ items: z.array(queuedBook), ...pageFields }),
  },
  "POST /curation/queue/approvals": {
    summary: "Approve every waiting book with that many holders. Their covers and descriptions still wait for a check",
    access: "librarian",
    body: z.object({ minHolders }),
    response: decided,
  },
  "POST /curation/book-decisions": {
    summary: "Approve or reject pending books, withdraw listed ones, or restore rejected ones",
    access: "librarian",
    body: inBulk.extend({ decision: z.enum(["approve", "reject", "withdraw", "restore"], "Escolha uma decisão.") }),
    response: decided,
  },
  "GET /curation/gaps": {
    summary: "What the 500 most held books lack, and those books, most held first",
    access: "librarian",
    cached: true,
    query: z.object({ ...paging(8, 50), lacking: optionalChoice(BOOK_GAPS) }),
    response: z.object({
      examined: z.number(),
      gaps: z.array(z.object({ gap: z.enum(BOOK_GAPS), books: z.number() })),
      items: z.array(z.object({ book: bookCard, holders: z.number(), lacks: z.array(z.enum(BOOK_GAPS)) })),
      ...pageFields,
    }),
  },
  "GET /curation/covers": {
    summary: "Suggested covers, oldest first",
    access: "librarian",
    query: z.object(paging(50, BULK_MAX)),
    response: z.object({ items: z.array(coverSuggestion), ...pageFields }),
  },
  "POST /curation/cover-decisions": {
    summary: "Approve or reject suggested covers. An approval replaces only the cover that its sender saw",
    access: "librarian",
    body: verdict,
    response: decided,
  },
  "GET /curation/corrections": {
    summary: "Suggested corrections, oldest first",
    access: "librarian",
    query: z.object(paging(50, BULK_MAX)),
    response: z.object({ items: z.array(correction), ...pageFields }),
  },
  "POST /curation/correction-decisions": {
    summary: "Apply or reject suggested corrections",
    access: "librarian",
    body: verdict,
    response: decided,
  },
  "GET /curation/edits": {
    summary: "What librarians changed, newest first",
    access: "admin",
    query: z.object(paging(50, BULK_MAX)),
    response: z.object({ items: z.array(bookEdit), ...pageFields }),
  },
  "POST /curation/edits/:id/revert": {
    summary: "Take a librarian's change back, except in the fields that have changed again since",
    access: "admin",
    params: idParams,
  },
  "GET /curation/categories": {
    summary: "The categories chosen for the home, in order, and the largest ones that match `q`",
    access: "admin",
    query: z.object({ q: searchText }),
    response: z.object({ home: z.array(category), matching: z.array(category) }),
  },
  "PUT /curation/categories/home": {
    summary: "Choose and order the home's categories. With none, the site chooses",
    access: "admin",
    body: z.object({
      ids: z
        .array(idInput, "Informe as categorias.")
        .max(HOME_CATEGORIES_MAX, `A página inicial mostra no máximo ${HOME_CATEGORIES_MAX} categorias.`),
    }),
  },
});
