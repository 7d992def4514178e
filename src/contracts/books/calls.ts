import { z } from "zod";
import { defineCalls } from "../call";
import { idParams, optionalChoice, pageFields, paging, requiredText, text, timestamp } from "../fields";
import { CATEGORY_PAGE_MAX, CATEGORY_PAGE_SIZE, CATEGORY_SORTS } from "./limits";
import { book, bookCard } from "./shapes";

const storeLink = z.object({ affiliateUrl: z.string() });

export const bookCalls = defineCalls({
  "GET /books/home": {
    summary: "The home's categories, each with its most popular books",
    access: "public",
    cached: true,
    refreshedBy: "force",
    query: z.object({ force: z.string().optional().describe("1 rebuilds the answer, at most once in 10 seconds.") }),
    response: z.object({
      categories: z.record(z.string(), z.array(bookCard)),
      meta: z.object({
        requested: z.array(z.string()),
        limitPer: z.number(),
        cache: z.object({ hit: z.boolean(), updatedAt: timestamp }),
      }),
    }),
  },
  "GET /books/category": {
    summary: "A category's books, by popularity, weighted rating or year",
    access: "public",
    cached: true,
    query: z.object({
      category: requiredText("A categoria", 300),
      sort: optionalChoice(CATEGORY_SORTS),
      ...paging(CATEGORY_PAGE_SIZE, CATEGORY_PAGE_MAX),
    }),
    response: z.object({ items: z.array(bookCard), count: z.number(), category: z.string(), ...pageFields }),
  },
  "GET /books/buy": {
    summary: "The store's page for an ISBN-10",
    access: "public",
    query: z.object({ isbn: requiredText("O ISBN", 30) }),
    response: storeLink,
  },
  "GET /books/buy-by-title": {
    summary: "The store's search for a title",
    access: "public",
    query: z.object({
      title: z.string("Sem título para pesquisar.").trim().min(1, "Sem título para pesquisar.").max(2000),
      author: text("O autor", 500).optional(),
    }),
    response: storeLink,
  },
  "GET /books/:id": {
    summary: "One book. A merged book's id answers with the book it joined",
    access: "public",
    cached: true,
    params: idParams,
    response: book,
  },
});
