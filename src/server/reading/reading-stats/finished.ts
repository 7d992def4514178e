import { sql } from "kysely";
import { CARD_COLUMNS } from "~/server/catalogue/books/cards";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";

export type Finished = RowOf<typeof finishedBooks>;

/** The first and last dates that count, or null for all time. */
export type Period = { from: string; to: string } | null;

export function periodOf(year: number | null): Period {
  return year === null ? null : { from: `${year}`, to: `${year}-12-31` };
}

/** One row for each finished reading. Its rating is the personal one, or else that of the reader's review. */
export const finishedBooks = compiledOnce((db, userId: number, period: Period) =>
  finishedReadings(db, userId, period)
    .innerJoin("books", "books.id", "library_items.book_id")
    .leftJoin("reviews", (review) =>
      review.onRef("reviews.book_id", "=", "books.id").onRef("reviews.user_id", "=", "library_items.user_id"),
    )
    .select(CARD_COLUMNS)
    .select([
      "readings.finished_on",
      sql<number | null>`coalesce(library_items.edition_pages, books.pages)`.as("pages"),
      sql<number | null>`coalesce(library_items.rating, reviews.rating)`.as("rating"),
    ])
    .orderBy("library_items.id"),
);

export const countByCategory = compiledOnce((db, userId: number, period: Period) =>
  finishedReadings(db, userId, period)
    .innerJoin("book_categories", "book_categories.book_id", "library_items.book_id")
    .innerJoin("categories", "categories.id", "book_categories.category_id")
    .select(["categories.name", sql<number>`count(*)`.as("count")])
    .groupBy("categories.name"),
);

/** Undated readings are counted under an empty name. */
export const countByYear = compiledOnce((db, userId: number) => {
  const year = sql<string>`coalesce(substr(readings.finished_on, 1, 4), '')`;
  return finishedReadings(db, userId, null)
    .select([year.as("name"), sql<number>`count(*)`.as("count")])
    .groupBy(year)
    .orderBy(year, "desc");
});

function finishedReadings(db: Db, userId: number, period: Period) {
  const all = db
    .selectFrom("library_items")
    .innerJoin("readings", "readings.item_id", "library_items.id")
    .where("library_items.user_id", "=", userId)
    .where("readings.outcome", "=", "finished");
  return period
    ? all.where("readings.finished_on", ">=", period.from).where("readings.finished_on", "<=", period.to)
    : all;
}
