import { z } from "zod";
import { person } from "../accounts/shapes";
import { bookCard } from "../books/shapes";
import { id, timestamp } from "../fields";

const book = bookCard.pick({ id: true, title: true, authors: true, series: true, cover: true });

export const quotedBook = book.extend({
  id: id.nullable().describe("Null for a Kindle title that matched no book, such as a personal document."),
});

const passage = z.object({ _id: id, text: z.string(), page: z.string().nullable() });

export const ownQuote = passage.extend({
  book: quotedBook,
  note: z.string().nullable(),
  location: z.number().nullable().describe("Where it starts on the Kindle."),
  clippedOn: z.string().nullable().describe("The day on the Kindle's clock."),
  isNote: z.boolean().describe("A Kindle note with no highlight: the reader's own words."),
  isImported: z.boolean(),
  isPublic: z.boolean(),
  isRemoved: z.boolean(),
  createdAt: timestamp,
});
export type OwnQuote = z.output<typeof ownQuote>;

export const publicQuote = passage.extend({ book, user: person, publishedAt: timestamp });
export type PublicQuote = z.output<typeof publicQuote>;
