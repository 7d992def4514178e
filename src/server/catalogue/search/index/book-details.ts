import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { loadOtherTitles } from "~/server/catalogue/books/other-titles";
import type { Db } from "~/server/platform/db/database";
import type { OtherNames } from "../language/book-names";
import type { Traits } from "./filter-terms";

interface Row {
  id: number;
  title: string;
  authors: string;
  publisher: string | null;
  pages: number | null;
}

type Details = Omit<Traits, "year"> & { others: OtherNames };

/** Adds to each book what the index needs from other tables. */
export async function withDetails<T extends Row>(db: Db, rows: T[]): Promise<(T & Details)[]> {
  if (rows.length === 0) return [];
  const ids = rows.map(({ id }) => id);
  const [otherTitles, editions, categories, spellings] = await Promise.all([
    loadOtherTitles(db, ids),
    catalogueEditions(db).select(["book_id", "publisher", "pages", "language"]).where("book_id", "in", ids).execute(),
    db.selectFrom("book_categories").select(["book_id", "category_id"]).where("book_id", "in", ids).execute(),
    db
      .selectFrom("book_authors")
      .innerJoin("author_spellings", "author_spellings.author_id", "book_authors.author_id")
      .select(["book_id", "position", "name"])
      .where("book_id", "in", ids)
      .execute(),
  ]);

  const books = new Map<number, T & Details>();
  for (const row of rows) {
    const titles = [...(otherTitles.get(row.id) ?? [])].filter((title) => title !== row.title);
    const own = { publisher: row.publisher, pages: row.pages, language: null };
    books.set(row.id, Object.assign(row, { others: { titles, spellings: [] }, editions: [own], categoryIds: [] }));
  }
  for (const edition of editions) books.get(edition.book_id)?.editions.push(edition);
  for (const { book_id, category_id } of categories) books.get(book_id)?.categoryIds.push(category_id);
  for (const { book_id, position, name } of spellings) {
    const book = books.get(book_id);
    if (!book?.authors.includes(JSON.stringify(name))) book?.others.spellings.push([position, name]);
  }
  return [...books.values()];
}
