import { z } from "zod";
import { bookCard } from "../books/shapes";
import { defineCalls } from "../call";
import { bookMerge, curatedBook } from "../curation/shapes";
import { id, idInput, idParams, pageFields, paging, text, yesOrNo } from "../fields";
import { MAX_QUERY_LENGTH } from "../search/limits";
import { GROUP_KINDS, PAIR_KINDS } from "./limits";
import { bookSplit, curatedEdition, editionInput, group, groupName, groupSplit, preview } from "./shapes";

const UNKNOWN_KIND = "Tipo desconhecido.";
const kind = z.enum(GROUP_KINDS, UNKNOWN_KIND);
const ofOne = { access: "librarian", params: idParams } as const;
const ofGroup = { access: "librarian", params: idParams.extend({ kind }) } as const;
const ofAuthorOrSeries = {
  access: "librarian",
  params: idParams.extend({ kind: kind.exclude(["categories"], UNKNOWN_KIND) }),
} as const;
const into = z.object({ intoId: idInput });
const groupMerge = into.extend({ isPenName: yesOrNo.describe("For authors: the books stay signed as they are.") });
const editions = z.object({ editions: z.array(curatedEdition) });
const oneGroup = z.object({ group });

export const regroupingCalls = defineCalls({
  "GET /curation/books/:id/merge": { summary: "What merging would do", ...ofOne, query: bookMerge, response: preview },
  "GET /curation/books/:id/split": {
    summary: "What splitting would do",
    ...ofOne,
    query: bookSplit,
    response: preview,
  },
  "POST /curation/books/:id/split": {
    summary: "Move editions, with their readers, to another book, which the answer holds",
    ...ofOne,
    body: bookSplit,
    response: z.object({ book: curatedBook }),
  },

  "GET /curation/books/:id/editions": { summary: "A book's editions, the best first", ...ofOne, response: editions },
  "POST /curation/books/:id/editions": {
    summary: "Add an edition",
    ...ofOne,
    status: 201,
    body: editionInput,
    response: editions,
  },
  "PATCH /curation/editions/:id": { summary: "Edit an edition", ...ofOne, body: editionInput, response: editions },
  "DELETE /curation/editions/:id": { summary: "Delete an edition that nobody has or read", ...ofOne },
  "GET /curation/editions/:id/merge": { summary: "What merging would do", ...ofOne, query: into, response: preview },
  "POST /curation/editions/:id/merge": {
    summary: "Merge two editions of a book",
    ...ofOne,
    body: into,
    response: editions,
  },

  "GET /curation/groups/:kind": {
    summary: "Authors, series or categories, by name",
    access: "librarian",
    params: z.object({ kind }),
    query: z.object({ q: text("A busca", MAX_QUERY_LENGTH).default(""), ...paging(20, 40) }),
    response: z.object({ items: z.array(group), ...pageFields }),
  },
  "GET /curation/groups/:kind/:id/books": {
    summary: "The books of an author or a series, by title",
    ...ofAuthorOrSeries,
    query: z.object(paging(50, 100)),
    response: z.object({ items: z.array(bookCard), ...pageFields }),
  },
  "PATCH /curation/groups/:kind/:id": {
    summary: "Rename it. Its old address leads on. Categories are for admins",
    ...ofGroup,
    body: z.object({ name: groupName }),
    response: oneGroup,
  },
  "GET /curation/groups/:kind/:id/merge": {
    summary: "What merging would do",
    ...ofGroup,
    query: groupMerge,
    response: preview,
  },
  "POST /curation/groups/:kind/:id/merge": {
    summary: "Merge it into the one that stays. Categories are for admins",
    ...ofGroup,
    body: groupMerge,
    response: oneGroup,
  },
  "GET /curation/groups/:kind/:id/split": {
    summary: "What splitting would do",
    ...ofAuthorOrSeries,
    query: groupSplit,
    response: preview,
  },
  "POST /curation/groups/:kind/:id/split": {
    summary: "Move some of its books to another author or series, which the answer holds",
    ...ofAuthorOrSeries,
    body: groupSplit,
    response: oneGroup,
  },
  "DELETE /curation/categories/:id": {
    summary: "Delete a category. Imports do not bring it back",
    access: "admin",
    params: idParams,
  },

  "GET /curation/pairs": {
    cached: true,
    summary: "Pairs that may be one book, author or series. The one that should stay comes first",
    access: "librarian",
    query: z.object({ kind: z.enum(PAIR_KINDS, UNKNOWN_KIND).default("books"), ...paging(20, 40) }),
    response: z.object({
      items: z.array(z.object({ id, reason: z.string(), books: z.array(curatedBook), groups: z.array(group) })),
      isUpToDate: z.boolean().describe("False while there are books that no search has looked at."),
      ...pageFields,
    }),
  },
  "POST /curation/pairs/search": {
    summary: "Look for pairs among the books changed since the last search",
    access: "librarian",
  },
  "DELETE /curation/pairs/:id": { summary: "Say that the two differ, so that they are not offered again", ...ofOne },
  "PUT /curation/pairs/:id": { summary: "Offer a dismissed pair again", ...ofOne },
});
