import {
  dropped,
  exportedAs,
  exportedByHook,
  kept,
  moved,
  notExported,
  personal,
  type References,
} from "~/server/platform/references/rules";

export default {
  cover_suggestions: { user_id: exportedByHook, book_id: personal(moved()) },
  brought_books: { user_id: exportedAs("broughtBooks", "clue_key"), book_id: personal(moved("user_id", "clue_key")) },
  book_corrections: { user_id: exportedAs("suggestedCorrections"), book_id: moved() },
  book_edits: {
    librarian_id: kept("they are the catalogue's history", notExported("facts about books")),
    book_id: dropped,
  },
} satisfies References;
