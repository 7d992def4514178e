import { z } from "zod";
import { bookCard, seriesPlace } from "../books/shapes";
import { defineCalls } from "../call";
import { idParams, pageFields, paging } from "../fields";

const { id, name, position, label } = seriesPlace.shape;

export const seriesCalls = defineCalls({
  "GET /series/:id": {
    summary: "A series' books in reading order. Those without a number come last",
    access: "public",
    cached: true,
    params: idParams,
    query: z.object(paging(100, 200)),
    response: z.object({
      series: z.object({ id, name }),
      books: z.array(bookCard.extend({ position, label })),
      ...pageFields,
    }),
  },
});
