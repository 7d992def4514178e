import { z } from "zod";
import { bookCard } from "../books/shapes";
import { GOAL_UNITS } from "./limits";

export const goal = z.object({
  year: z.number(),
  unit: z.enum(GOAL_UNITS),
  target: z.number(),
  done: z.number(),
  /** How much an even pace would have covered by today. */
  expected: z.number(),
  daysLeft: z.number(),
});
export type Goal = z.output<typeof goal>;

const tally = z.object({ name: z.string(), count: z.number() });
export type Tally = z.output<typeof tally>;

/** Every figure counts finished readings: a re-read counts again, and an abandoned book never does. */
export const readingStats = z.object({
  /** Null for all time. */
  year: z.number().nullable(),
  /** The years that have a finished reading, latest first, each with its count. */
  years: z.array(tally),
  /** Finished readings with no date, which belong to no year. */
  undated: z.number(),
  books: z.number(),
  pages: z.number(),
  /** Of audiobooks, which count no pages. */
  minutes: z.number(),
  booksWithoutPages: z.number(),
  averageRating: z.number().nullable(),
  /** January to December. A reading dated only by year is in none. */
  months: z.array(z.number()),
  categories: z.array(tally),
  authors: z.array(tally),
  /** Books with one to five stars, halves rounded up. */
  ratings: z.array(z.number()),
  goal: goal.nullable(),
});
export type ReadingStats = z.output<typeof readingStats>;

export const figures = readingStats.omit({ year: true, years: true, undated: true, goal: true });
export type Figures = z.output<typeof figures>;

const readBook = bookCard.extend({ rating: z.number().nullable(), pages: z.number().nullable() });
export type ReadBook = z.output<typeof readBook>;

export const yearInReview = readingStats.extend({
  year: z.number(),
  /** The year's books, best rated first, up to a wall's worth. */
  shelf: z.array(readBook),
  first: readBook.nullable(),
  longest: readBook.nullable(),
});
export type YearInReview = z.output<typeof yearInReview>;
