import type { Generated } from "kysely";
import type { Flag } from "~/server/platform/db/database";

/** Only `listed` books enter search and lists. Holders keep seeing a `pending` or `rejected` one. */
export type BookStatus = "listed" | "pending" | "rejected" | "merged";

export interface BooksTable {
  id: Generated<number>;
  status: BookStatus;
  title: string;
  /** A JSON list of names, in order. */
  authors: string;
  cover_hash: string | null;
  review_count: Generated<number>;
  rating_sum: Generated<number>;
  ratings_1: Generated<number>;
  ratings_2: Generated<number>;
  ratings_3: Generated<number>;
  ratings_4: Generated<number>;
  ratings_5: Generated<number>;
  /** Library entries. */
  reader_count: Generated<number>;
  /** From an imported catalogue's sales or rating counts. It orders lists and is never shown. */
  base_popularity: Generated<number>;
  /** The catalogue's revision when the book last changed in a way that search cares about. */
  revision: number;
  work_key: string;
  merged_into: number | null;
  added_by: number | null;
  /** A JSON list of the fields that an admin set, which imports leave alone. */
  edited_fields: Generated<string>;
  created_at: number;
  pages: number | null;
  year: number | null;
  publisher: string | null;
  subtitle: string | null;
  description: string | null;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    books: BooksTable;
    book_isbns: { isbn13: string; book_id: number; position: number };
    book_authors: { book_id: number; slug: string };
    categories: {
      id: Generated<number>;
      name: string;
      slug: string;
      /** Listed books. */
      book_count: Generated<number>;
      home_position: number | null;
    };
    /** Carries copies of the book's sort keys, so that any page of a category is read from one index. */
    book_categories: {
      book_id: number;
      category_id: number;
      is_listed: Flag;
      popularity: number;
      rating: number;
      year: number;
    };
    /** One row: the change counter that the search index follows. */
    catalogue: { revision: number };
  }
}
