import { z } from "zod";
import { bookCard } from "../books/shapes";
import { defineCalls } from "../call";
import { id, idInput, idParams, optionalChoice, pageFields, paging, text } from "../fields";
import { STATUSES } from "../library/limits";
import { COVER_MAX_BYTES, COVER_TOO_LARGE, REASON_MAX } from "./limits";
import { bookInput, newBookInput, unmatchedBook } from "./shapes";

export const coverUpload = { field: "cover", maxBytes: COVER_MAX_BYTES, tooLarge: COVER_TOO_LARGE };

export const contributionCalls = defineCalls({
  "GET /books/matches": {
    summary: "Books of the catalogue that may be the one a reader is about to add",
    access: "user",
    rateLimit: "search",
    query: newBookInput.pick({ title: true, authors: true, isbns: true }),
    response: z.object({ items: z.array(bookCard) }),
  },
  "POST /books": {
    summary: "Add a missing book to the own library. Others find it once it is shared or listed",
    access: "user",
    rateLimit: "upload",
    status: 201,
    upload: coverUpload,
    body: newBookInput.omit({ categories: true }).extend({ status: optionalChoice(STATUSES) }),
    response: z.object({
      bookId: id,
      outcome: z
        .enum(["added", "joined", "listed"])
        .describe("`joined`: a reader had added it before. `listed`: it was in the catalogue all along."),
    }),
  },
  "POST /books/:id/corrections": {
    summary: "Correct a book that the reader added and nobody else holds, or suggest the correction for any other",
    access: "user",
    rateLimit: "upload",
    status: 201,
    params: idParams,
    upload: coverUpload,
    body: bookInput.omit({ categories: true }).extend({ note: text("A observação", REASON_MAX).default("") }),
    response: z.object({
      bookId: id,
      outcome: z
        .enum(["applied", "joined", "suggested"])
        .describe("`joined`: once corrected it was another book, which she now holds."),
    }),
  },
  "GET /unmatched-books": {
    summary: "The reader's imported books that the catalogue lacked, each with the nearest listed ones",
    access: "user",
    rateLimit: "search",
    query: z.object(paging(20, 40)),
    response: z.object({ items: z.array(unmatchedBook), ...pageFields }),
  },
  "GET /unmatched-books/count": {
    summary: "How many imported books wait for the reader to pick or keep",
    access: "user",
    response: z.object({ total: z.number() }),
  },
  "POST /unmatched-books/:id/pick": {
    summary: "Move all that the reader has on an unlisted book to the book that it really is",
    access: "user",
    params: idParams,
    body: z.object({ bookId: idInput }),
  },
  "POST /unmatched-books/keep": {
    summary: "Keep imported books as new ones. Without `ids`, all of them",
    access: "user",
    body: z.object({
      ids: z.array(idInput, "Informe os livros.").max(100, "Escolha no máximo 100 livros.").optional(),
    }),
  },
  "PUT /books/:id/my-cover": {
    summary: "Show a photo of the reader's copy in her library. `suggest=1` also suggests it as the book's cover",
    access: "user",
    rateLimit: "upload",
    params: idParams,
    query: z.object({ suggest: optionalChoice(["1"]) }),
    upload: coverUpload,
    response: z.object({ cover: z.string().nullable() }),
  },
  "DELETE /books/:id/my-cover": {
    summary: "Remove the photo of the reader's copy, and withdraw it if it waits as a suggestion",
    access: "user",
    params: idParams,
  },
  "POST /books/:id/cover-suggestions": {
    summary: "Suggest a cover for a book. Nobody else sees it until it is approved",
    access: "user",
    rateLimit: "upload",
    status: 201,
    params: idParams,
    upload: coverUpload,
    response: z.object({ cover: z.string().nullable() }),
  },
});
