import { sql } from "kysely";
import { CARD_COLUMNS } from "~/server/catalogue/books/cards";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { HELD_EDITION_COLUMNS, heldMinutes, heldPages } from "~/server/reading/library/edition";
import { withinLibraries } from "./within-libraries";

export type Finished = RowOf<typeof finishedFacts>;
export type FinishedBook = RowOf<typeof finishedBooks>;

/** Null is all time. */
type Period = { from: string; to: string } | null;

export function periodOf(year: number | null): Period {
  return year === null ? null : { from: `${year}`, to: `${year}-12-31` };
}

/** What statistics add up. It has none of a book's counters, so it is kept whatever other readers do. */
export function finishedIn(site: Site, userId: number, year: number | null): Promise<Finished[]> {
  return whileUnchanged(site, `finished by ${userId} in ${year}`, () =>
    withinLibraries(site.db, [userId], () => finishedFacts(site.db, userId, periodOf(year))),
  );
}

/** The latest first. Undated readings are counted under an empty name. */
export function countByYear(site: Site, userId: number) {
  return whileUnchanged(site, `years read by ${userId}`, () =>
    withinLibraries(site.db, [userId], () => yearCounts(site.db, userId)),
  );
}

export const finishedBooks = compiledOnce((db, userId: Slot<number>, period: Slot<Period>) =>
  measured(db, userId, period).select([...CARD_COLUMNS, ...HELD_EDITION_COLUMNS]),
);

export const CATEGORY_SEPARATOR = "\u001f";

const finishedFacts = compiledOnce((db, userId: Slot<number>, period: Slot<Period>) =>
  measured(db, userId, period)
    .leftJoin("book_authors", (credit) =>
      credit.onRef("book_authors.book_id", "=", "books.id").on("book_authors.position", "=", 0),
    )
    .leftJoin("authors", "authors.id", "book_authors.author_id")
    .select(["library_items.book_id", "library_items.tags", "book_authors.author_id", "authors.name as author"])
    .select(
      sql<string | null>`(select string_agg(categories.name, ${sql.lit(CATEGORY_SEPARATOR)}) from book_categories
        join categories on categories.id = category_id where book_categories.book_id = books.id)`.as("subjects"),
    ),
);

const yearCounts = compiledOnce((db, userId: Slot<number>) => {
  const year = sql<string>`coalesce(substr(readings.finished_on, 1, 4), '')`;
  return finishedReadings(db, userId, null)
    .select([year.as("name"), sql<number>`count(*)`.as("count")])
    .groupBy(year)
    .orderBy(year, "desc");
});

const isHeard = sql`readings.format = 'audio'`;
const isInFormerEdition = sql`readings.edition_id <> library_items.edition_id`;

/** One row for each finished reading. Its rating is the personal one, or else that of the reader's review. */
function measured(db: Db, userId: Slot<number>, period: Slot<Period>) {
  return finishedReadings(db, userId, period)
    .innerJoin("books", "books.id", "library_items.book_id")
    .leftJoin("reviews", (review) =>
      review.onRef("reviews.book_id", "=", "books.id").onRef("reviews.user_id", "=", "library_items.user_id"),
    )
    .leftJoin("editions", (edition) =>
      edition.on("editions.id", "=", sql`coalesce(readings.edition_id, library_items.edition_id)`),
    )
    .select([
      "readings.finished_on",
      "readings.format",
      sql<number | null>`case when ${isHeard} then null
        when ${isInFormerEdition} then coalesce(editions.pages, books.pages) else ${heldPages} end`.as("pages"),
      sql<number | null>`case when ${isHeard} and ${isInFormerEdition} then editions.minutes
        when ${isHeard} then ${heldMinutes} end`.as("minutes"),
      sql<number | null>`coalesce(library_items.rating, reviews.rating)`.as("rating"),
    ])
    .orderBy("library_items.id");
}

function finishedReadings(db: Db, userId: Slot<number>, period: Slot<Period>) {
  const all = db
    .selectFrom("library_items")
    .innerJoin("readings", "readings.item_id", "library_items.id")
    .where("library_items.user_id", "=", userId)
    .where("readings.outcome", "=", "finished");
  if (!period) return all;
  return all.where("readings.finished_on", ">=", period.from).where("readings.finished_on", "<=", period.to);
}
