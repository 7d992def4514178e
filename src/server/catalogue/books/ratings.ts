import { average } from "~/common/numbers";

/** A book's reviews, and the public ratings of readers who wrote none. */
export const RATING_COLUMNS = [
  "books.review_count",
  "books.rating_sum",
  "books.bare_rating_count",
  "books.bare_rating_sum",
] as const;

export type Rated = Record<"review_count" | "rating_sum" | "bare_rating_count" | "bare_rating_sum", number>;

export const ratingCountOf = (book: Rated) => book.review_count + book.bare_rating_count;
export const ratingSumOf = (book: Rated) => book.rating_sum + book.bare_rating_sum;
export const averageRatingOf = (book: Rated) => average(ratingSumOf(book), ratingCountOf(book));
