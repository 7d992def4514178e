import type { Generated } from "kysely";
import type { EditionFormat } from "~/contracts/books/limits";
import type { Outcome, Status } from "~/contracts/library/limits";
import type { Progress } from "~/contracts/library/shapes";
import type { Flag } from "~/server/platform/db/database";

export interface LibraryItemsTable {
  id: Generated<number>;
  user_id: number;
  book_id: number;
  status: Status;
  /** The personal rating, in quarter stars. It feeds a book's average only if its reader chose so. */
  rating: number | null;
  created_at: number;
  status_changed_at: number;
  progress: number | null;
  progress_unit: Progress["unit"] | null;
  edition_id: number | null;
  format: EditionFormat | null;
  edition_pages: number | null;
  edition_minutes: number | null;
  /** A JSON list. */
  tags: Generated<string>;
  is_favourite: Generated<Flag>;
  is_owned: Generated<Flag>;
  is_wished: Generated<Flag>;
  /** JSON. Only its owner may see it. */
  loan: string | null;
  /** The entry's `importMarks`, separated by spaces. */
  imported_row: string | null;
  note: string | null;
  version: Generated<number>;
  /** JSON. */
  trail: string | null;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    library_items: LibraryItemsTable;
    library_removals: { item_id: number; user_id: number; book_id: number; removed_at: number; snapshot: string };
    readings: {
      id: Generated<number>;
      item_id: number;
      /** A `dropped` one is in no history and no figure. It stays for the rows that hang on it. */
      outcome: Outcome | "dropped";
      /** A calendar date, a month, a year alone, or unknown. */
      started_on: string | null;
      finished_on: string | null;
      edition_id: number | null;
      format: EditionFormat | null;
    };
  }
}
