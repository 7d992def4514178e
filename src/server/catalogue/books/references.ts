import { exportedByHook, kept, moved, notMoved, type References } from "~/server/platform/references/rules";

export default {
  books: { added_by: kept("the book belongs to the catalogue", exportedByHook), merged_into: moved() },
  book_isbns: { book_id: notMoved("a merge rewrites them with the book's fields") },
  book_authors: { book_id: notMoved("a merge rewrites them with the book's fields") },
  book_categories: { book_id: notMoved("a merge rewrites them with the book's fields") },
} satisfies References;
