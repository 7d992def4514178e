import { z } from "zod";
import { defineCalls } from "../call";
import { id, idInput, idParams } from "../fields";
import { bulkChange, editionId, itemChanges, listQuery, marking, sieve, statusInput } from "./inputs";
import { STATUSES } from "./limits";
import { libraryItem, libraryItemDetail } from "./shapes";

const list = z.object({
  items: z.array(libraryItem),
  total: z.number(),
  /** What `total` would be under each status. */
  counts: z.record(z.enum(STATUSES), z.number()).optional(),
  tags: z.array(z.string()).optional(),
});
export type ItemList = z.output<typeof list>;
const one = z.object({ item: libraryItemDetail });

export const libraryCalls = defineCalls({
  "GET /library-items": {
    summary: "The reader's library, newest first. Without `page` or `limit`, all of it",
    access: "user",
    cached: true,
    query: listQuery,
    response: list,
  },
  "GET /library-items/ids": {
    summary: "The id of every entry that a filter gives, for a bulk change",
    access: "user",
    query: sieve,
    response: z.object({ ids: z.array(id) }),
  },
  "GET /library-items/admin/:userId": {
    summary: "Another reader's library, without private notes or loans",
    access: "admin",
    params: z.object({ userId: idInput }),
    query: listQuery,
    response: list,
  },
  "GET /library-items/:id": {
    summary: "One entry, with its note and readings",
    access: "user",
    params: idParams,
    response: one,
  },
  "POST /library-items": {
    summary: "Shelves a book, or sets the status of its entry. Title, author and cover come from the catalogue",
    access: "user",
    body: z.object({ bookId: idInput, status: statusInput, editionId }),
    response: one.extend({ formerStatus: statusInput.nullable() }),
    status: 201,
  },
  "PATCH /library-items/:id": {
    summary:
      "Changes the given fields of an entry. `tags` and `readings` are replaced whole. An outdated `version` gets 409",
    access: "user",
    params: idParams,
    body: itemChanges,
    response: one,
  },
  "PATCH /books/:id/marks": {
    summary: "Sets the given marks. A book outside the library enters it, with no dates and as no news",
    access: "user",
    params: idParams,
    body: marking,
    response: one.extend({ wasShelved: z.boolean() }),
  },
  "POST /library-items/:id/reread": {
    summary: "Opens a new reading. Unlike a quick change of status, it is never taken for a correction",
    access: "user",
    params: idParams,
    response: one,
  },
  "DELETE /library-items/:id": {
    summary: "Removes an entry with its readings, tags and note. A review stays",
    access: "user",
    params: idParams,
  },
  "POST /library-items/bulk": {
    summary: "Applies one change to many entries. Ids outside the reader's library are ignored",
    access: "user",
    rateLimit: "post",
    body: bulkChange,
    response: z.object({ total: z.number(), changedIds: z.array(id) }),
  },
});
