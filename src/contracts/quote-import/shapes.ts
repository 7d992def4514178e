import { z } from "zod";
import { id } from "../fields";
import { shelfImport } from "../shelf-import/shapes";

const preview = shelfImport.pick({ fileName: true, lookalikes: true, rejectedCount: true, rejected: true }).extend({
  rows: z.number().describe("Every entry: `total`, `notes`, `superseded`, `bookmarks` and `rejectedCount` together."),
  total: z.number().describe("The entries that will be quotes."),
  notes: z.number().describe("Notes that go with a highlight."),
  superseded: z.number().describe("Repeats, and earlier versions of a highlight that was adjusted."),
  bookmarks: z.number(),
  known: z.number().describe("How many of `total` an earlier import brought."),
  bookCount: z.number(),
  unmatchedCount: z.number(),
  books: z
    .array(z.object({ row: z.number(), title: z.string(), bookId: id.nullable(), count: z.number() }))
    .describe("The 500 titles with most quotes."),
});
export type QuotePreview = z.output<typeof preview>;

export const quoteImport = shelfImport
  .pick({
    _id: true,
    status: true,
    createdAt: true,
    processed: true,
    added: true,
    updated: true,
    unchanged: true,
    kept: true,
  })
  .extend(preview.shape);
export type QuoteImport = z.output<typeof quoteImport>;
