import { z } from "zod";
import { person } from "../accounts/shapes";
import { bookCard } from "../books/shapes";
import { id, optionalChoice, timestamp } from "../fields";
import { ONLOOKERS } from "./limits";
import { THEME_NAMES } from "./themes";

/** A reader as the community sees them. */
export const member = person.extend({
  handle: z.string().nullable(),
  theme: z.enum(THEME_NAMES),
  bio: z.string().nullable(),
  premiumUntil: timestamp.nullable().describe("Null unless it lies in the future"),
  createdAt: timestamp,
});
export type Member = z.output<typeof member>;

const activity = z.object({
  type: z.enum(["review", "status"]),
  title: z.string(),
  rating: z.number().nullable(),
  date: timestamp,
  text: z.string().nullable(),
  book: bookCard,
  reviewId: id.nullable(),
});
export type Activity = z.output<typeof activity>;

export const profile = z.object({
  user: member.extend({
    email: z.string().optional().describe("Only for its owner and admins"),
    membersOnly: z.boolean(),
    isSuspended: z.boolean(),
  }),
  stats: z.object({ totalBooksRead: z.number(), totalReviews: z.number(), averageGivenRating: z.number().nullable() }),
  activity: z.array(activity),
  showsShelf: z.boolean().describe("Whether this viewer may see the shelf"),
});
export type Profile = z.output<typeof profile>;

/** With `as`, a reader gets her own things as a visitor or another member would. It means nothing to anyone else. */
export const preview = z.object({ as: optionalChoice(ONLOOKERS) });
