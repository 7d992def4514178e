import { z } from "zod";
import { bookCard } from "../books/shapes";
import { defineCalls } from "../call";
import { pageFields, paging } from "../fields";

export const authorCalls = defineCalls({
  "GET /authors/:slug": {
    summary: "An author's books, the most popular first. The slug is the name without accents, joined by hyphens",
    access: "public",
    cached: true,
    params: z.object({ slug: z.string() }),
    query: z.object(paging(20, 40)),
    response: z.object({
      author: z.object({
        slug: z.string(),
        name: z.string(),
        averageRating: z.number().nullable(),
        reviewCount: z.number(),
        ratingCount: z.number(),
      }),
      items: z.array(bookCard),
      ...pageFields,
    }),
  },
});
