import { exportedAs, exportedByHook, kept, moved, notMoved, type References } from "~/server/platform/references/rules";

export default {
  books: { added_by: kept("the book belongs to the catalogue", exportedByHook), merged_into: moved() },
  editions: {
    book_id: moved(),
    owner_id: exportedAs("ownEditions", "position", "cover_hash", "reader_count", "source"),
  },
  book_aliases: { book_id: notMoved("a match follows the merged book to its survivor") },
  former_titles: { book_id: moved("title") },
  book_series: { book_id: notMoved("a merge rewrites them with the book's fields") },
  book_authors: { book_id: notMoved("a merge rewrites them with the book's fields") },
  book_categories: { book_id: notMoved("a merge rewrites them with the book's fields") },
} satisfies References;
