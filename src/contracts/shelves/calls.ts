import { z } from "zod";
import { defineCalls } from "../call";
import { idInput, idParams, optionalChoice, pageFields, paging } from "../fields";
import { STATUSES } from "../library/limits";
import { preview } from "../profiles/shapes";
import { MAX_FAVOURITES } from "./limits";
import { friendReading, shelfItem, showcase } from "./shapes";

const shelfQuery = preview.extend({
  status: optionalChoice(STATUSES),
  year: z
    .string()
    .regex(/^(\d{4})?$/, "Informe um ano com quatro dígitos.")
    .optional()
    .describe("Finished in this year"),
  inCommon: optionalChoice(["1"]),
  ...paging(24, 100),
});
export type ShelfQuery = z.output<typeof shelfQuery>;

export const shelfCalls = defineCalls({
  "GET /users/:id/shelf": {
    summary: "A reader's shelf as she shows it, by status and latest first. 404 for someone who may not see it",
    access: "public",
    cached: true,
    params: idParams,
    query: shelfQuery,
    response: z.object({ items: z.array(shelfItem), ...pageFields }),
  },
  "GET /users/:id/showcase": {
    summary: "A shelf's favourites, current books, goal and counts. 404 for someone who may not see it",
    access: "public",
    cached: true,
    params: idParams,
    query: preview,
    response: showcase,
  },
  "PUT /users/me/favourites": {
    summary: "Choose the books of the own library that open the profile, in order",
    access: "user",
    body: z.object({
      bookIds: z.array(idInput, "Informe os livros.").max(MAX_FAVOURITES, `Escolha até ${MAX_FAVOURITES} favoritos.`),
    }),
  },
  "GET /books/:id/friends": {
    summary: "The followed readers who show this book on a shelf, in the feed or in a review",
    access: "user",
    cached: true,
    params: idParams,
    query: z.object(paging(12, 50)),
    response: z.object({ friends: z.array(friendReading), ...pageFields }),
  },
});
