import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";

/** A book's authors. `position` is where the book's own list of names has each. */
export const creditsOf = compiledOnce((db, bookId: Slot<number>) =>
  db
    .selectFrom("book_authors")
    .innerJoin("authors", "authors.id", "author_id")
    .select(["id", "slug", "position"])
    .where("book_id", "=", bookId),
);
