import { z } from "zod";
import { bookCard, seriesPlace } from "../books/shapes";
import { defineCalls } from "../call";
import { idParams, pageFields, paging } from "../fields";

const { id, name, position, label } = seriesPlace.shape;

const author = z.object({ name: z.string(), slug: z.string() }).describe("The first author of its first book.");

const seriesPage = z.object({
  series: z.object({ id, name, author: author.nullable() }),
  books: z.array(bookCard.extend({ position, label })),
  ...pageFields,
});
export type SeriesPage = z.output<typeof seriesPage>;

export const seriesCalls = defineCalls({
  "GET /series/:id": {
    summary: "A series' books in reading order, the reader's own among them. Those without a number come last",
    access: "public",
    cached: true,
    params: idParams,
    query: z.object(paging(100, 200)),
    response: seriesPage,
  },
});
