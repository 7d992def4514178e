import { z } from "zod";
import { bookCard } from "../books/shapes";
import { defineCalls } from "../call";
import { id, optionalChoice, pageFields, paging, text } from "../fields";
import { DEFAULT_PAGE_SIZE, LENGTHS, MAX_FILTER_LENGTH, MAX_PAGE_SIZE, MAX_QUERY_LENGTH, YEAR_PATTERN } from "./limits";

const searchResult = z.object({
  items: z.array(bookCard),
  /** Books on this page. */
  count: z.number(),
  /** The title, series or author that a misspelled query was taken for. */
  correctedQuery: z.string().nullable(),
  /** How many of `total` match only part of the query. They come last. */
  nearTotal: z.number(),
  /** How many of `total` are readers' books, not yet checked. They follow the listed matches. */
  sharedTotal: z.number(),
  /** The authors and series that the query names, on the first page. */
  authors: z.array(z.object({ slug: z.string(), name: z.string(), knownFor: z.string() })),
  series: z.array(z.object({ id, name: z.string(), author: z.string().nullable() })),
  ...pageFields,
});
export type SearchResult = z.output<typeof searchResult>;

const q = text("A busca", MAX_QUERY_LENGTH).default("");

const year = z
  .union(
    [z.literal(""), z.string().regex(YEAR_PATTERN, "Informe o ano com até quatro algarismos.")],
    "Informe um só ano.",
  )
  .optional()
  .transform((value) => (value ? Number(value) : undefined));

const searchFilters = z.object({
  category: text("A categoria", MAX_FILTER_LENGTH).optional().describe("A category's name or slug."),
  publisher: text("A editora", MAX_FILTER_LENGTH).optional(),
  language: text("O idioma", MAX_FILTER_LENGTH).optional().describe("A code such as pt."),
  length: optionalChoice(LENGTHS).describe("Up to 200 pages, up to 400, or more."),
  yearFrom: year,
  yearTo: year,
});
export type SearchFilters = Partial<z.output<typeof searchFilters>>;

const choices = z.array(z.string());

export const searchCalls = defineCalls({
  "GET /books/search": {
    summary: "Books by title, series, author or ISBN, forgiving typos. Under two characters finds nothing",
    access: "public",
    cached: true,
    rateLimit: "search",
    query: searchFilters.extend({ q, ...paging(DEFAULT_PAGE_SIZE, MAX_PAGE_SIZE) }),
    response: searchResult,
  },
  "GET /books/search/filters": {
    summary: "The categories, publishers and languages among a search's results",
    access: "public",
    cached: true,
    rateLimit: "search",
    query: z.object({ q }),
    response: z.object({ category: choices, publisher: choices, language: choices }),
  },
});
