import {
  exportedAs,
  exportedByHook,
  kept,
  moved,
  needed,
  notExported,
  notMoved,
  personal,
  type References,
} from "~/server/platform/references/rules";

export default {
  cover_suggestions: { user_id: exportedByHook, book_id: personal(moved()) },
  own_covers: { user_id: exportedByHook, book_id: needed(personal(moved())) },
  brought_books: { user_id: exportedAs("broughtBooks", "clue_key"), book_id: personal(moved("user_id", "clue_key")) },
  book_corrections: { user_id: exportedAs("suggestedCorrections"), book_id: moved() },
  book_edits: {
    librarian_id: kept("they are the catalogue's history", notExported("facts about books")),
    book_id: notMoved("they can be reverted again once the merge is"),
  },
  combined_entries: { user_id: exportedAs("entriesBeforeMerges", "edit_id") },
} satisfies References;
