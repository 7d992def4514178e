import type { Suggestion } from "~/contracts/recommendations/calls";
import { authorKey } from "~/server/catalogue/books/authors/person";
import { toCard } from "~/server/catalogue/books/cards";
import { popularityOf } from "~/server/catalogue/books/counters";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";
import type { Known, Scope } from "./scope";
import { withoutVolumesOutOfOrder } from "./series-order";
import { eligibleBooks, SHELF_SIZE } from "./suggestions";

const AUTHOR_BOOKS_READ = 40;
/** More than a shelf, since later volumes are left out. */
const CATEGORY_BOOKS_READ = 24;
const FROM_ONE_AUTHOR = 6;
const STARTER_CATEGORIES = 4;

/** Well-known books by this book's first author. */
export async function byAuthorOf(scope: Scope, book: { authors: string }): Promise<Suggestion[]> {
  const [author] = JSON.parse(book.authors) as string[];
  if (!author) return [];
  const rows = await booksByAuthor(scope.db, scope.known, authorKey(author));
  const cards = await withoutVolumesOutOfOrder(
    scope,
    rows.sort((a, b) => popularityOf(b) - popularityOf(a)).map(toCard),
  );
  return cards.slice(0, FROM_ONE_AUTHOR).map((card) => ({ reason: `Mais de ${author}`, ...card }));
}

/** The most popular books of this book's narrowest category. */
export async function inCategoryOf(scope: Scope, book: { id: number }): Promise<Suggestion[]> {
  const [category] = await narrowestCategoryOf(scope.db, book.id);
  return category ? popularIn(scope, category) : [];
}

/** For a reader with nothing to go on: the largest categories alternate in giving their most popular books. */
export async function starterBooks(scope: Scope): Promise<Suggestion[]> {
  const categories = await scope.db
    .selectFrom("categories")
    .select(["id", "name"])
    .orderBy("book_count", "desc")
    .orderBy("id")
    .limit(STARTER_CATEGORIES)
    .execute();
  return interleaved(await Promise.all(categories.map((category) => popularIn(scope, category))));
}

export function interleaved(lists: Suggestion[][]): Suggestion[] {
  return Array.from({ length: SHELF_SIZE }, (_, rank) => lists.flatMap((list) => list[rank] ?? [])).flat();
}

async function popularIn(scope: Scope, category: { id: number; name: string }): Promise<Suggestion[]> {
  const rows = await mostPopularIn(scope.db, scope.known, category.id);
  return (await withoutVolumesOutOfOrder(scope, rows.map(toCard))).map((card) => ({
    reason: `Popular em ${category.name}`,
    ...card,
  }));
}

const booksByAuthor = compiledOnce((db, known: Slot<Known>, key: Slot<string>) =>
  eligibleBooks(db, known)
    .innerJoin("book_authors", "book_authors.book_id", "books.id")
    .select(["base_popularity", "reader_count"])
    .where("author_id", "in", db.selectFrom("author_spellings").select("author_id").where("key", "=", key))
    .orderBy("book_authors.book_id")
    .limit(AUTHOR_BOOKS_READ),
);

const narrowestCategoryOf = compiledOnce((db, bookId: Slot<number>) =>
  db
    .selectFrom("book_categories")
    .innerJoin("categories", "categories.id", "category_id")
    .select(["id", "name"])
    .where("book_id", "=", bookId)
    .where("book_count", ">", 1)
    .orderBy("book_count")
    .orderBy("id"),
);

const mostPopularIn = compiledOnce((db, known: Slot<Known>, categoryId: Slot<number>) =>
  eligibleBooks(db, known)
    .innerJoin("book_categories", "book_categories.book_id", "books.id")
    .where("category_id", "=", categoryId)
    .where("is_listed", "=", 1)
    .orderBy("popularity", "desc")
    .orderBy("book_categories.book_id", "desc")
    .limit(CATEGORY_BOOKS_READ),
);
