import type { Generated } from "kysely";
import type { EditionFormat } from "~/contracts/books/limits";
import type { Flag } from "~/server/platform/db/database";

/** `visibility.ts` says who sees a book in each status. */
export type BookStatus = "listed" | "pending" | "rejected" | "merged";

export interface BooksTable {
  id: Generated<number>;
  status: BookStatus;
  /** Set by `shareBooks`. It matters only while the book is pending. */
  is_shared: Generated<Flag>;
  title: string;
  /** A JSON list of names, in order. */
  authors: string;
  cover_hash: string | null;
  review_count: Generated<number>;
  rating_sum: Generated<number>;
  bare_rating_count: Generated<number>;
  bare_rating_sum: Generated<number>;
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
  original_title: string | null;
  /** A JSON copy of its `book_series` rows with their names, so that a card needs no join. */
  series: Generated<string>;
}

export interface EditionsTable {
  id: Generated<number>;
  book_id: number;
  /** 0 is the best edition, whose title, cover, publisher and pages the book's row repeats. */
  position: number;
  /** The reader who added it for herself. Null in the catalogue. */
  owner_id: number | null;
  isbn13: string | null;
  title: string;
  cover_hash: string | null;
  publisher: string | null;
  year: number | null;
  pages: number | null;
  minutes: number | null;
  format: EditionFormat | null;
  language: string | null;
  translator: string | null;
  narrator: string | null;
  is_special: Flag;
  reader_count: Generated<number>;
  source: number | null;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    books: BooksTable;
    editions: EditionsTable;
    authors: { id: Generated<number>; name: string; slug: string; born: number | null };
    author_spellings: { author_id: number; name: string; key: string; initials: string | null };
    /** `position` is the author's place in `books.authors`, which spells her name as that book does. */
    book_authors: { book_id: number; author_id: number; position: number };
    series: { id: Generated<number>; name: string };
    /** A series under each of its names, with each of its authors. */
    series_keys: { key: string; series_id: number };
    book_series: { book_id: number; series_id: number; position: number | null; label: string | null };
    /** Other names that a file may know a book by. `clue` is JSON. */
    book_aliases: { work_key: string; book_id: number; clue: string };
    /** The titles of the books that were merged into this one. */
    former_titles: { book_id: number; title: string };
    categories: {
      id: Generated<number>;
      name: string;
      slug: string;
      /** Listed books. */
      book_count: Generated<number>;
      home_position: number | null;
    };
    /** Where the address of something renamed or merged leads. A deleted category's leads nowhere. */
    former_categories: { slug: string; category_id: number | null };
    former_authors: { slug: string; author_id: number };
    former_series: { former_id: number; series_id: number };
    /** Carries copies of the book's sort keys, so that any page of a category is read from one index. */
    book_categories: {
      book_id: number;
      category_id: number;
      is_listed: Flag;
      popularity: number;
      rating: number;
      year: number;
    };
    /** One row: the change counter that the search index follows, and the last book whose keys are outdated. */
    catalogue: { revision: number; stale_through: number };
  }
}
