import { compiledOnce } from "~/server/platform/db/compiled-once";

/** A book's authors. `position` is where the book's own list of names has each. */
export const creditsOf = compiledOnce((db, bookId: number) =>
  db
    .selectFrom("book_authors")
    .innerJoin("authors", "authors.id", "author_id")
    .select(["id", "slug", "position"])
    .where("book_id", "=", bookId),
);
