import ISBN from "isbn3";
import { splitSpoilers } from "~/common/spoilers";
import { type Status, wholeStars } from "~/contracts/library/limits";
import { averageRatingOf, type Rated } from "~/server/catalogue/books/ratings";
import { numberOf, type SeriesPlace } from "~/server/catalogue/books/series/series-place";
import type { BooksTable } from "~/server/catalogue/books/tables";
import type { Entry } from "~/server/reading/library/entry";
import { OWN_COLUMNS, writeMarks, writeProgress, writeReadings } from "./own-format";

export interface ExportedEntry {
  entry: Entry;
  /** False for a book that was only reviewed, whose entry is a blank one. */
  isShelved: boolean;
  book: Pick<BooksTable, "title" | "subtitle" | "publisher" | "year" | "pages"> & Rated;
  authors: string[];
  series: SeriesPlace[];
  isbn13: string | null | undefined;
  addedOn: string;
  review: { rating: number; text: string; writtenOn: string } | undefined;
}

const SHELVES: Record<Status, string> = {
  "to-read": "to-read",
  reading: "currently-reading",
  read: "read",
  abandoned: "did-not-finish",
};

const BINDINGS = { paper: "Paperback", ebook: "ebook", audio: "Audiobook" };

const blank = () => "";

export const COLUMNS: Record<string, (exported: ExportedEntry) => string | number | null | undefined> = {
  // Our ids would name other books there.
  "Book Id": blank,
  Title: ({ book }) => book.title,
  Author: ({ authors }) => authors[0],
  "Author l-f": ({ authors }) => authors[0]?.replace(/^(.+) (\S+)$/, "$2, $1"),
  "Additional Authors": ({ authors }) => authors.slice(1).join(", "),
  ISBN: ({ isbn13 }) => isbn13 && ISBN.asIsbn10(isbn13),
  ISBN13: ({ isbn13 }) => isbn13,
  "My Rating": ({ entry, review }) => review?.rating ?? (entry.rating === null ? 0 : wholeStars(entry.rating)),
  "Average Rating": ({ book }) => averageRatingOf(book)?.toFixed(2),
  Publisher: ({ book }) => book.publisher,
  Binding: ({ entry }) => entry.format && BINDINGS[entry.format],
  "Number of Pages": ({ entry, book }) => entry.editionPages ?? book.pages,
  "Year Published": ({ book }) => book.year,
  "Original Publication Year": blank,
  "Date Read": ({ entry }) => lastExactFinish(entry)?.replaceAll("-", "/"),
  "Date Added": ({ addedOn }) => addedOn.replaceAll("-", "/"),
  Bookshelves: ({ entry }) => entry.tags.join(", "),
  "Bookshelves with positions": blank,
  "Exclusive Shelf": ({ entry, isShelved }) => (isShelved ? SHELVES[entry.status] : ""),
  "My Review": ({ review }) => review && toGoodreadsHtml(review.text),
  Spoiler: blank,
  "Private Notes": ({ entry }) => entry.note,
  // Goodreads counts a reading that is still open.
  "Read Count": ({ entry }) => entry.readings.filter(({ outcome }) => outcome !== "abandoned").length,
  "Owned Copies": ({ entry }) => Number(entry.isOwned),

  [OWN_COLUMNS.subtitle]: ({ book }) => book.subtitle,
  [OWN_COLUMNS.authors]: ({ authors }) => authors.join("; "),
  [OWN_COLUMNS.rating]: ({ entry }) => entry.rating,
  [OWN_COLUMNS.readings]: ({ entry }) => writeReadings(entry),
  [OWN_COLUMNS.progress]: ({ entry }) => writeProgress(entry.progress),
  [OWN_COLUMNS.editionPages]: ({ entry }) => entry.editionPages,
  [OWN_COLUMNS.review]: ({ review }) => review?.text,
  [OWN_COLUMNS.reviewDate]: ({ review }) => review?.writtenOn,
  [OWN_COLUMNS.series]: ({ series }) =>
    series.map((place) => [place.name, numberOf(place) ?? []].flat().join(" #")).join("; "),
  [OWN_COLUMNS.edition]: ({ entry }) => entry.editionId && "yes",
  [OWN_COLUMNS.editionMinutes]: ({ entry }) => entry.editionMinutes,
  [OWN_COLUMNS.marks]: ({ entry }) => writeMarks(entry),
  [OWN_COLUMNS.lentTo]: ({ entry }) => entry.loan?.to,
  [OWN_COLUMNS.lentSince]: ({ entry }) => entry.loan?.since,
};

function lastExactFinish({ readings }: Entry): string | undefined {
  const last = readings
    .flatMap(({ outcome, finishedOn }) => (outcome === "finished" && finishedOn) || [])
    .sort()
    .at(-1);
  return last?.length === 10 ? last : undefined;
}

function toGoodreadsHtml(review: string): string {
  const escaped = review.replaceAll("&", "&amp;").replaceAll("<", "&lt;").replaceAll(">", "&gt;");
  return splitSpoilers(escaped.replaceAll("\n", "<br/>"))
    .map(({ text, isSpoiler }) => (isSpoiler ? `<spoiler>${text}</spoiler>` : text))
    .join("");
}
