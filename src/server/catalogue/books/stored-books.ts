import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Birth } from "./authors/person";
import { type Edition, fromEditionRow } from "./editions/edition";
import { catalogueEditions } from "./editions/read-editions";
import type { SeriesPlace } from "./series/series-place";
import type { BookStatus } from "./tables";

/** What a book is to whoever adds or changes it. */
export interface BookFields {
  status: BookStatus;
  title: string;
  subtitle: string | null;
  authors: string[];
  authorBirths: Birth[];
  originalTitle: string | null;
  series: SeriesPlace[];
  /** The catalogue's, the best first. The book's title, pages, publisher and cover follow that one. */
  editions: Edition[];
  /** Its editions' ISBN-13s. One that another book holds stays with that book. */
  isbns: string[];
  /** Names as they are shown. Missing categories are created. */
  categories: string[];
  description: string | null;
  pages: number | null;
  year: number | null;
  publisher: string | null;
  coverHash: string | null;
  basePopularity: number;
}

export interface StoredBook extends BookFields {
  id: number;
  mergedInto: number | null;
  addedBy: number | null;
  /** The fields that an admin set, which imports leave alone. */
  editedFields: (keyof BookFields)[];
}

/** The books that exist among `ids`, in any status. */
export async function loadBooks(db: Db, ids: readonly number[]): Promise<Map<number, StoredBook>> {
  const books = new Map<number, StoredBook>();
  for (const batch of batches([...new Set(ids)])) {
    const rows = await db
      .selectFrom("books")
      .select(["id", "status", "title", "subtitle", "authors", "description", "pages", "year", "publisher"])
      .select(["cover_hash as coverHash", "base_popularity as basePopularity", "merged_into as mergedInto"])
      .select(["added_by as addedBy", "edited_fields as editedFields", "original_title as originalTitle", "series"])
      .where("id", "in", batch)
      .execute();
    for (const row of rows) {
      const lists = { authors: JSON.parse(row.authors), editedFields: JSON.parse(row.editedFields) };
      books.set(row.id, {
        ...row,
        ...lists,
        series: JSON.parse(row.series),
        authorBirths: [],
        editions: [],
        isbns: [],
        categories: [],
      });
    }
    const editions = catalogueEditions(db).selectAll().where("book_id", "in", batch);
    for (const row of await editions.orderBy("book_id").orderBy("position").execute()) {
      books.get(row.book_id)?.editions.push(fromEditionRow(row));
      if (row.isbn13) books.get(row.book_id)?.isbns.push(row.isbn13);
    }
    const births = await db
      .selectFrom("book_authors")
      .innerJoin("authors", "authors.id", "author_id")
      .select(["book_id", "position", "born"])
      .where("book_id", "in", batch)
      .where("born", "is not", null)
      .execute();
    for (const { book_id, position, born } of births) {
      const book = books.get(book_id);
      if (born !== null) book?.authorBirths.push({ name: book.authors[position] ?? "", year: born });
    }
    const categories = await db
      .selectFrom("book_categories")
      .innerJoin("categories", "categories.id", "category_id")
      .select(["book_id", "name"])
      .where("book_id", "in", batch)
      .execute();
    for (const { book_id, name } of categories) books.get(book_id)?.categories.push(name);
  }
  return books;
}

/** The book that an id stands for now, following merges. */
export async function loadSurvivor(db: Db, id: number): Promise<StoredBook | undefined> {
  const book = (await loadBooks(db, [id])).get(id);
  return book?.mergedInto ? loadSurvivor(db, book.mergedInto) : book;
}

/** The columns of `books` that hold a book's own fields. Nothing is undefined, which keeps bulk inserts fast. */
export function toColumns(book: BookFields) {
  const { status, title, subtitle, description, pages, year, publisher } = book;
  return {
    status,
    title,
    subtitle,
    description,
    pages,
    year,
    publisher,
    authors: JSON.stringify(book.authors),
    series: JSON.stringify(book.series),
    original_title: book.originalTitle,
    cover_hash: book.coverHash,
    base_popularity: book.basePopularity,
  };
}
