import { z } from "zod";
import { defineCalls } from "../call";
import { paging } from "../fields";
import { listPreview } from "../lists/calls";
import { member } from "../profiles/shapes";
import { review } from "../reviews/shapes";
import { bookFace } from "../shelves/shapes";

const featuredReview = review
  .pick({ _id: true, user: true, rating: true })
  .extend({ excerpt: z.string(), book: bookFace });
export type FeaturedReview = z.output<typeof featuredReview>;

const suggestedReader = member.extend({
  books: z.array(bookFace),
  sharedTitle: z.string().nullable().describe("A book of the viewer's that this reader shows too"),
});
export type SuggestedReader = z.output<typeof suggestedReader>;

export const frontDoorCalls = defineCalls({
  "GET /featured-reviews": {
    summary: "Recent, well-liked reviews for the home. One that holds a spoiler is never among them",
    access: "public",
    cached: true,
    response: z.object({ reviews: z.array(featuredReview), total: z.number() }),
  },
  "GET /featured-lists": {
    summary: "Recently published lists for the home",
    access: "public",
    cached: true,
    response: z.object({ lists: z.array(listPreview), total: z.number() }),
  },
  "GET /follow-suggestions": {
    summary: "Whom to follow, judged only by what those readers show",
    access: "user",
    cached: true,
    query: z.object({ limit: paging(6, 12).limit }),
    response: z.object({ users: z.array(suggestedReader), total: z.number() }),
  },
});
