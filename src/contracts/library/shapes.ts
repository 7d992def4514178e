import { z } from "zod";
import { EDITION_FORMATS } from "../books/limits";
import { bookCard } from "../books/shapes";
import { id, timestamp } from "../fields";
import { OUTCOMES, STATUSES } from "./limits";

const medium = { editionId: id.nullable(), format: z.enum(EDITION_FORMATS).nullable() };

/** Its dates are "2026-09-07", "2026-09", "2026" or unknown. */
const reading = z.object({
  id,
  ...medium,
  outcome: z.enum(OUTCOMES),
  startedOn: z.string().nullable(),
  finishedOn: z.string().nullable(),
});
export type Reading = z.output<typeof reading>;

export const progress = z.object({ unit: z.enum(["page", "percent", "minute"]), value: z.number() });
export type Progress = z.output<typeof progress>;

const marks = z.object({
  isFavourite: z.boolean(),
  isOwned: z.boolean(),
  isWished: z.boolean(),
  loan: z
    .object({ to: z.string().nullable(), since: z.string().nullable() })
    .nullable()
    .describe("Null unless the book is lent, and always null for anyone but its owner."),
});
export type Marks = z.output<typeof marks>;

/** An entry in a list. It never carries the private note, so admins get the same shape. */
export const libraryItem = z.object({
  _id: id,
  bookId: id,
  title: z.string(),
  author: z.string().nullable(),
  cover: z.string().nullable(),
  hasOwnCover: z.boolean().describe("The cover is the reader's photo of her copy."),
  mediaType: z.literal("book"),
  status: z.enum(STATUSES),
  averageRating: z.number().nullable(),
  reviewCount: z.number(),
  book: bookCard,
  /** Grows with every change. */
  version: z.number(),
  /** The personal rating. */
  rating: z.number().nullable(),
  tags: z.array(z.string()),
  ...marks.shape,
  progress: progress.nullable(),
  /** Of the reader's edition if they gave it, else of the catalogue's. */
  pages: z.number().nullable(),
  minutes: z.number().nullable(),
  ...medium,
  lastFinishedOn: z.string().nullable(),
});
export type LibraryItem = z.output<typeof libraryItem>;

export const libraryItemDetail = libraryItem.extend({
  createdAt: timestamp,
  note: z.string().nullable(),
  readings: z.array(reading),
});
export type LibraryItemDetail = z.output<typeof libraryItemDetail>;
