import type { Generated } from "kysely";
import type { Flag } from "~/server/platform/db/database";

declare module "~/server/platform/db/database" {
  interface Tables {
    merged_entries: { id: Generated<number>; item_id: number; edition_id: number };
    /** A reader typed or imported a book, or its series, that the catalogue lacked. Shelving someone else's is not bringing it. */
    brought_books: {
      id: Generated<number>;
      book_id: number;
      user_id: number;
      /** How she named it, so that her file finds the book that she picked for that row. */
      clue_key: string;
      /** She gave the same title, and not only the ISBN. */
      is_vouching: Flag;
      state: "unmatched" | "kept" | "picked";
      /** As JSON, while the book lacks the series that she named. */
      series_place: string | null;
    };
    /** Those still waiting: a decision deletes the row. `fields` is JSON. */
    book_corrections: {
      id: Generated<number>;
      book_id: number;
      user_id: number;
      created_at: number;
      note: string;
      fields: string;
    };
    /** What a librarian changed, as JSON, so that an admin can revert it. */
    book_edits: {
      id: Generated<number>;
      book_id: number;
      librarian_id: number | null;
      /** Keeps the picture from being deleted. */
      former_cover_hash: string | null;
      created_at: number;
      reverted_at: number | null;
      old_fields: string;
      new_fields: string;
      /** For a merge: the duplicate as it was, as JSON. */
      merged_book: string | null;
    };
    /** What a librarian's merge moved from the table `source`. A list that had both books lost `list_position`. */
    merged_rows: {
      id: Generated<number>;
      edit_id: number;
      source: string;
      row_key: string;
      list_position: number | null;
    };
    /** A reader's two entries, as JSON, before a librarian's merge made them one. */
    combined_entries: { id: Generated<number>; edit_id: number; user_id: number; created_at: number; entries: string };
  }
}
