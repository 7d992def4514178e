import { z } from "zod";
import { bookCard, edition } from "../books/shapes";
import { defineCalls } from "../call";
import { text } from "../fields";
import { MAX_ISBNS } from "./limits";

const result = z.object({ isbn13: z.string(), found: z.object({ book: bookCard, edition }).nullable() });
export type IsbnResult = z.output<typeof result>;

export const isbnCalls = defineCalls({
  "GET /isbns": {
    summary: "The edition that has each ISBN, if any. What is not an ISBN is left out",
    access: "user",
    cached: true,
    query: z.object({
      codes: text("A lista de ISBNs", MAX_ISBNS * 14)
        .default("")
        .describe("Separated by commas."),
    }),
    response: z.object({ results: z.array(result) }),
  },
});
