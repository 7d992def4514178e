import { z } from "zod";
import { bookCard, seriesPlace } from "../books/shapes";
import { defineCalls } from "../call";
import { id, optionalChoice, pageFields, paging } from "../fields";

const group = z.object({
  series: seriesPlace.pick({ id: true, name: true }).nullable(),
  total: z.number(),
  bookIds: z.array(id).describe("Those on this page."),
});
export type AuthorGroup = z.output<typeof group>;

export const authorCalls = defineCalls({
  "GET /authors/:slug": {
    summary: "An author's books, the most popular first. The slug is the name without accents, joined by hyphens",
    access: "public",
    cached: true,
    params: z.object({ slug: z.string() }),
    query: z.object({
      ...paging(20, 40),
      order: optionalChoice(["series"]).describe("Each series in reading order, then the other books. Adds `groups`."),
    }),
    response: z.object({
      author: z.object({
        slug: z.string(),
        name: z.string(),
        otherNames: z.array(z.string()),
        averageRating: z.number().nullable(),
        reviewCount: z.number(),
        ratingCount: z.number(),
      }),
      items: z.array(bookCard),
      groups: z.array(group).optional(),
      ...pageFields,
    }),
  },
});
