import { sql } from "kysely";
import type { EditionFormat } from "~/contracts/books/limits";
import { CARD_COLUMNS } from "~/server/catalogue/books/cards";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { HELD_EDITION_COLUMNS, heldMinutes, heldPages } from "~/server/reading/library/edition";

export type Finished = RowOf<typeof finishedBooks>;

/** Which finished readings count. Null is all of them. */
export type Scope = {
  from?: string;
  to?: string;
  /** As `to`, but it leaves out a reading dated only by a month or a year that goes on after it. */
  endsBy?: string;
  format?: EditionFormat;
  /** The stored lists of tags, one of which the entry must have. */
  tagLists?: string[];
} | null;

export function periodOf(year: number | null): Scope {
  return year === null ? null : { from: `${year}`, to: `${year}-12-31` };
}

const isHeard = sql`readings.format = 'audio'`;
const isInFormerEdition = sql`readings.edition_id <> library_items.edition_id`;

/** One row for each finished reading. Its rating is the personal one, or else that of the reader's review. */
export const finishedBooks = compiledOnce((db, userId: Slot<number>, scope: Slot<Scope>) =>
  finishedReadings(db, userId, scope)
    .innerJoin("books", "books.id", "library_items.book_id")
    .leftJoin("reviews", (review) =>
      review.onRef("reviews.book_id", "=", "books.id").onRef("reviews.user_id", "=", "library_items.user_id"),
    )
    .leftJoin("editions", (edition) =>
      edition.on("editions.id", "=", sql`coalesce(readings.edition_id, library_items.edition_id)`),
    )
    .select([...CARD_COLUMNS, ...HELD_EDITION_COLUMNS])
    .select([
      "readings.finished_on",
      "readings.format",
      sql<number | null>`case when ${isHeard} then null
        when ${isInFormerEdition} then coalesce(editions.pages, books.pages) else ${heldPages} end`.as("pages"),
      sql<number | null>`case when ${isHeard} and ${isInFormerEdition} then editions.minutes
        when ${isHeard} then ${heldMinutes} end`.as("minutes"),
      sql<number | null>`coalesce(library_items.rating, reviews.rating)`.as("rating"),
    ])
    .orderBy("library_items.id"),
);

export const countByCategory = compiledOnce((db, userId: Slot<number>, scope: Slot<Scope>) =>
  finishedReadings(db, userId, scope)
    .innerJoin("book_categories", "book_categories.book_id", "library_items.book_id")
    .innerJoin("categories", "categories.id", "book_categories.category_id")
    .select(["categories.name", sql<number>`count(*)`.as("count")])
    .groupBy("categories.name"),
);

export const countByAuthor = compiledOnce((db, userId: Slot<number>, scope: Slot<Scope>) =>
  finishedReadings(db, userId, scope)
    .innerJoin("book_authors", "book_authors.book_id", "library_items.book_id")
    .innerJoin("authors", "authors.id", "book_authors.author_id")
    .select(["authors.name", sql<number>`count(*)`.as("count")])
    .where("book_authors.position", "=", 0)
    .groupBy(["authors.id", "authors.name"]),
);

/** Undated readings are counted under an empty name. */
export const countByYear = compiledOnce((db, userId: Slot<number>) => {
  const year = sql<string>`coalesce(substr(readings.finished_on, 1, 4), '')`;
  return finishedReadings(db, userId, null)
    .select([year.as("name"), sql<number>`count(*)`.as("count")])
    .groupBy(year)
    .orderBy(year, "desc");
});

function finishedReadings(db: Db, userId: OrSlot<number>, scope: OrSlot<Scope>) {
  let all = db
    .selectFrom("library_items")
    .innerJoin("readings", "readings.item_id", "library_items.id")
    .where("library_items.user_id", "=", userId)
    .where("readings.outcome", "=", "finished");
  if (scope?.from) all = all.where("readings.finished_on", ">=", scope.from);
  if (scope?.to) all = all.where("readings.finished_on", "<=", scope.to);
  if (scope?.endsBy) all = all.where(latestEnd, "<=", scope.endsBy);
  if (scope?.format) all = all.where("readings.format", "=", scope.format);
  return scope?.tagLists ? all.where("library_items.tags", "in", scope.tagLists) : all;
}

const latestEnd = sql<string>`(readings.finished_on ||
  case length(readings.finished_on) when 4 then '-12-31' when 7 then '-31' else '' end)`;
