import { areSameVolume } from "~/server/catalogue/books/series/series-place";
import type { BookFields } from "~/server/catalogue/books/stored-books";
import type { ImportedBook } from "../tidying/tidy-record";

/** Stored as bits in this order, so a new field goes last. */
const CLAIMED = [
  "title",
  "subtitle",
  "authors",
  "originalTitle",
  "description",
  "year",
  "pages",
  "publisher",
  "series",
] as const;
export type Claimed = (typeof CLAIMED)[number];

/** The fields of a book that a source was the first to give, and so may correct. */
export type Claims = number;

export const ALL_CLAIMS: Claims = 2 ** CLAIMED.length - 1;

export const hasClaim = (claims: Claims, field: Claimed) => (claims & (1 << CLAIMED.indexOf(field))) !== 0;

export function claimsOf(row: ImportedBook, book: BookFields): Claims {
  const agrees = (field: Claimed) => {
    if (field === "series") return areSameVolume(row.series, book.series);
    return row[field] !== null && String(row[field]) !== "" && String(row[field]) === String(book[field]);
  };
  return CLAIMED.reduce((claims, field, bit) => (agrees(field) ? claims | (1 << bit) : claims), 0);
}
