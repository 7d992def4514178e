import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { BookStatus } from "./tables";

/** What a book is to whoever adds or changes it. */
export interface BookFields {
  status: BookStatus;
  title: string;
  subtitle: string | null;
  authors: string[];
  /** ISBN-13s, the main one first. One that another book holds stays with that book. */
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
      .select(["added_by as addedBy", "edited_fields as editedFields"])
      .where("id", "in", batch)
      .execute();
    for (const row of rows) {
      const lists = { authors: JSON.parse(row.authors), editedFields: JSON.parse(row.editedFields) };
      books.set(row.id, { ...row, ...lists, isbns: [], categories: [] });
    }
    const isbns = await db
      .selectFrom("book_isbns")
      .select(["book_id", "isbn13"])
      .where("book_id", "in", batch)
      .orderBy("book_id")
      .orderBy("position")
      .execute();
    for (const { book_id, isbn13 } of isbns) books.get(book_id)?.isbns.push(isbn13);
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
    cover_hash: book.coverHash,
    base_popularity: book.basePopularity,
  };
}
