import { type Selectable, sql } from "kysely";
import { wholeStars } from "~/contracts/library/limits";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { conflict, notFound } from "~/server/platform/errors";
import { ratingCountOf, ratingSumOf } from "./ratings";
import type { BooksTable } from "./tables";

const STARS = [1, 2, 3, 4, 5] as const;

/** A book's rating starts as if this many readers had given it `PRIOR_RATING`, so one five-star review wins nothing. */
const PRIOR_WEIGHT = 5;
const PRIOR_RATING = 3;

export const RANK_COLUMNS = [
  "base_popularity",
  "reader_count",
  "review_count",
  "rating_sum",
  "bare_rating_count",
  "bare_rating_sum",
] as const;
type Counts = Pick<Selectable<BooksTable>, (typeof RANK_COLUMNS)[number]>;

export function popularityOf(book: Pick<Counts, "base_popularity" | "reader_count" | "review_count">): number {
  return book.base_popularity + book.reader_count + 2 * book.review_count;
}

/** The keys that categories sort by. Unrated books come after every rated one. */
export function sortKeysOf(book: Counts) {
  const weighted = (ratingSumOf(book) + PRIOR_RATING * PRIOR_WEIGHT) / (ratingCountOf(book) + PRIOR_WEIGHT);
  return { popularity: popularityOf(book), rating: ratingCountOf(book) === 0 ? 0 : Math.round(weighted * 10_000) };
}

export interface CounterChange {
  addedRatings?: readonly number[];
  removedRatings?: readonly number[];
  /** One reader's public rating without a review. */
  bareRating?: { from: number | null; to: number | null };
  readers?: number;
}

/** Call it in the transaction that adds, changes or removes the review or library entry. */
export async function adjustBookCounters(tx: Db, bookId: number, change: CounterChange): Promise<void> {
  const { addedRatings = [], removedRatings = [], readers = 0 } = change;
  const count = (ratings: readonly number[], stars: number) => ratings.filter((rating) => rating === stars).length;
  const byStars = STARS.map((stars) => [stars, count(addedRatings, stars) - count(removedRatings, stars)] as const);
  const { from = null, to = null } = change.bareRating ?? {};
  const bare = (rating: number | null, stars: number) => Number(rating !== null && wholeStars(rating) === stars);
  const deltas = {
    reader_count: readers,
    review_count: addedRatings.length - removedRatings.length,
    rating_sum: byStars.reduce((sum, [stars, delta]) => sum + stars * delta, 0),
    bare_rating_count: Number(to !== null) - Number(from !== null),
    bare_rating_sum: (to ?? 0) - (from ?? 0),
    ...Object.fromEntries(
      byStars.map(([stars, delta]) => [`ratings_${stars}`, delta + bare(to, stars) - bare(from, stars)]),
    ),
  };
  if (Object.values(deltas).every((delta) => delta === 0)) return;

  const [book] = await addToCounters(tx, bookId, deltas);
  if (!book) throw notFound("Livro não encontrado.");
  // A merge finished while this write waited for the row, and would not see what it adds.
  if (book.status === "merged" && (readers > 0 || addedRatings.length > 0)) {
    throw conflict("Este livro acabou de ser unido a outro. Tente de novo.");
  }
  const keys = sortKeysOf(book);
  // Naming a column rewrites its index, changed or not.
  const isRated = addedRatings.length + removedRatings.length > 0 || from !== to;
  await setSortKeys(tx, bookId, isRated ? keys : { popularity: keys.popularity });
}

const addToCounters = compiledOnce((tx, bookId: Slot<number>, deltas: Slot<Record<string, number>>) =>
  tx
    .updateTable("books")
    .set(
      Object.fromEntries(Object.entries(deltas).map(([column, delta]) => [column, sql`${sql.ref(column)} + ${delta}`])),
    )
    .where("id", "=", bookId)
    .returning([...RANK_COLUMNS, "status"]),
);

const setSortKeys = compiledOnce((tx, bookId: Slot<number>, keys: Slot<Partial<ReturnType<typeof sortKeysOf>>>) =>
  tx.updateTable("book_categories").set(keys).where("book_id", "=", bookId),
);
