import { type Generated, type Selectable, sql } from "kysely";
import type { Flag } from "~/server/platform/db/database";

/** A condition on `quotes`, spelled as the index of published ones is. */
export const isPublished = sql<boolean>`(quotes.is_public = 1 and quotes.is_removed = 0)`;

interface QuotesTable {
  id: Generated<number>;
  user_id: number;
  /** Null for a Kindle title that matched no book. It may be a personal document, so it never joins the catalogue. */
  book_id: number | null;
  is_public: Generated<Flag>;
  is_removed: Generated<Flag>;
  is_note: Generated<Flag>;
  created_at: number;
  /** Once the reader has changed or published it, no import or undo touches it. */
  edited_at: number | null;
  /** When it was first published. */
  published_at: number | null;
  /** The import whose undo takes it away. */
  import_id: number | null;
  /** Equal for the quotes of one Kindle title. */
  source_key: string | null;
  /** Of the clipping as it came, so that it is still known after an edit. */
  fingerprint: string | null;
  location: number | null;
  location_end: number | null;
  /** The Kindle's clock, which has no zone: "2023-10-12 18:50:01". */
  clipped: string | null;
  page: string | null;
  source_title: string;
  source_author: string | null;
  /** What a search looks in, folded. */
  words: string;
  text: string;
  note: string | null;
}

export type QuoteRow = Selectable<QuotesTable>;

declare module "~/server/platform/db/database" {
  interface Tables {
    quotes: QuotesTable;
    /** Imported quotes that the reader deleted. Her Kindle's file will hold them for ever. */
    dismissed_clippings: { id: Generated<number>; user_id: number; fingerprint: string; import_id: number };
  }
}
