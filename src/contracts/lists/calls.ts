import { z } from "zod";
import { person } from "../accounts/shapes";
import { bookCard } from "../books/shapes";
import { defineCalls } from "../call";
import { id, idInput, idParams, pageFields, paging, requiredText, seenText, text, timestamp } from "../fields";
import { preview } from "../profiles/shapes";
import { BOOKS_PER_LIST, LIST_DESCRIPTION_MAX, LIST_TITLE_MAX } from "./limits";

const list = z.object({
  _id: id,
  title: z.string(),
  description: z.string(),
  isPublic: z.boolean(),
  /** Taken down by moderation: only its owner sees it, and cannot publish it. */
  isRemoved: z.boolean(),
  bookCount: z.number(),
  user: person,
  updatedAt: timestamp,
});
export type List = z.output<typeof list>;

export const listPreview = list.extend({ books: z.array(bookCard) });
export type ListPreview = z.output<typeof listPreview>;

const fields = z.object({
  title: requiredText("O título", LIST_TITLE_MAX),
  description: text("A descrição", LIST_DESCRIPTION_MAX).optional(),
  isPublic: z.boolean("Diga se a lista é pública.").optional(),
});
export type ListFields = z.output<typeof fields>;

const listEdit = fields.partial().extend({ seenTitle: seenText, seenDescription: seenText });
export type ListEdit = z.output<typeof listEdit>;

const entryParams = idParams.extend({ bookId: idInput });
const badPosition = `A posição deve ser um número de 1 a ${BOOKS_PER_LIST}.`;

export const listCalls = defineCalls({
  "GET /lists": {
    summary: "Published lists, newest first. With `userId`, that reader's; one's own include the private ones",
    access: "public",
    cached: true,
    query: preview.extend({ userId: idInput.optional(), ...paging(12, 48) }),
    response: z.object({ lists: z.array(listPreview), ...pageFields }),
  },
  "GET /lists/choices": {
    summary: "All of the signed-in reader's lists, saying which hold a book and where",
    access: "user",
    query: z.object({ bookId: idInput }),
    response: z.object({
      lists: z.array(
        list
          .pick({ _id: true, title: true, isPublic: true })
          .extend({ hasBook: z.boolean(), position: z.number().nullable() }),
      ),
      total: z.number(),
    }),
  },
  "GET /lists/:id": {
    summary: "A list and a page of its books, in order",
    access: "public",
    cached: true,
    params: idParams,
    query: z.object(paging(50, 100)),
    response: z.object({ list, books: z.array(bookCard), ...pageFields }),
  },
  "POST /lists": {
    summary: "Make a list, private unless `isPublic`, optionally with a first book",
    access: "user",
    rateLimit: "post",
    body: fields.extend({ bookId: idInput.optional() }),
    response: z.object({ list }),
    status: 201,
  },
  "PATCH /lists/:id": {
    summary: "Rename, describe, publish or withdraw one's list",
    access: "user",
    params: idParams,
    body: listEdit,
    response: z.object({ list }),
  },
  "DELETE /lists/:id": { summary: "Delete one's list", access: "user", params: idParams },
  "PUT /lists/:id/books/:bookId": {
    summary: "Add a book to the end of one's list. Repeating it is harmless",
    access: "user",
    params: entryParams,
  },
  "PATCH /lists/:id/books/:bookId": {
    summary: "Move a book to a position, counted from 1. Past the end means last",
    access: "user",
    params: entryParams,
    body: z.object({ position: z.int(badPosition).min(1, badPosition).max(BOOKS_PER_LIST, badPosition) }),
  },
  "DELETE /lists/:id/books/:bookId": { summary: "Take a book off one's list", access: "user", params: entryParams },
});
