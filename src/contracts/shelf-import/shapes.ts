import { z } from "zod";
import { id, timestamp } from "../fields";
import { STATUSES } from "../library/limits";
import { IMPORT_STATUSES } from "./limits";

const problem = z.object({ row: z.number(), message: z.string() });
export type Problem = z.output<typeof problem>;

const lookalike = z.object({ row: z.number(), title: z.string(), catalogueTitle: z.string() });
export type Lookalike = z.output<typeof lookalike>;

const preview = z.object({
  fileName: z.string(),
  /** The site or app that the columns point to, if any. */
  source: z.string().nullable(),
  /** Every row below the header that is not blank. */
  rows: z.number(),
  /** The rows that will land: `rows` less `rejectedCount`. */
  total: z.number(),
  byStatus: z.record(z.enum(STATUSES), z.number()),
  withoutStatus: z.number(),
  /** Rows whose book is not here yet, and will be added as the reader's. */
  newBooks: z.number(),
  /** Those of them that may be a book of the catalogue. Once confirmed, the ones that the reader said are. */
  lookalikes: z.array(lookalike),
  /** Rows with both a text and a rating, which may be published. */
  reviews: z.number(),
  sample: z.array(
    z.object({
      row: z.number(),
      title: z.string(),
      author: z.string().nullable(),
      status: z.enum(STATUSES).nullable(),
      finishedOn: z.string().nullable(),
      rating: z.number().nullable(),
    }),
  ),
  /** A date that reads two ways, when nothing in the file settles it. Upload again with `dateOrder`. */
  ambiguousDate: z
    .object({ row: z.number(), text: z.string(), dayFirst: z.string(), monthFirst: z.string() })
    .nullable(),
  ignoredColumns: z.array(z.string()),
  rejectedCount: z.number(),
  warningCount: z.number(),
  /** The first hundred of each. */
  rejected: z.array(problem),
  warnings: z.array(problem),
});
export type Preview = z.output<typeof preview>;

export const shelfImport = preview.extend({
  _id: id,
  status: z.enum(IMPORT_STATUSES),
  createdAt: timestamp,
  /** `added`, `updated` and `unchanged` together. It ends at `total`. */
  processed: z.number(),
  added: z.number(),
  updated: z.number(),
  unchanged: z.number(),
  publishedReviews: z.number(),
  /** Entries and reviews that an undo left alone because the reader had changed them since. */
  kept: z.number(),
});
export type ShelfImport = z.output<typeof shelfImport>;
