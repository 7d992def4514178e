import { z } from "zod";
import { person } from "../accounts/shapes";
import { bookCard } from "../books/shapes";
import { id } from "../fields";
import { STATUSES } from "../library/limits";
import { goal } from "../reading-stats/shapes";

/** As much of a book as draws its cover. With no counts in it, other readers' writes do not end a kept answer. */
export const bookFace = bookCard.pick({ id: true, title: true, authors: true, cover: true });
export type BookFace = z.output<typeof bookFace>;

const publicRating = z.number().nullable().describe("Her review's stars, or else her rating if she made those public");

export const shelfItem = z.object({
  bookId: id,
  title: z.string(),
  book: bookFace,
  status: z.enum(STATUSES),
  rating: publicRating,
});
export type ShelfItem = z.output<typeof shelfItem>;

export const showcase = z.object({
  favourites: z.array(shelfItem),
  reading: z.array(shelfItem),
  goal: goal.nullable(),
  counts: z.record(z.enum(STATUSES), z.number()),
  years: z.array(z.object({ year: z.number(), count: z.number() })),
  inCommon: z.object({ items: z.array(shelfItem), total: z.number() }),
});
export type Showcase = z.output<typeof showcase>;

export const friendReading = z.object({
  user: person,
  status: z.enum(STATUSES).nullable().describe("Null when all that she shows is a review"),
  rating: publicRating,
  reviewId: id.nullable(),
});
export type FriendReading = z.output<typeof friendReading>;
