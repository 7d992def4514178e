import type { CuratedBook } from "~/contracts/curation/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { ViewerRef } from "~/server/platform/viewer";

export async function getCuratedBook(db: Db, viewer: ViewerRef, id: number): Promise<CuratedBook> {
  const survivor = await getVisibleBook(db, id, viewer);
  const [book] = await curatedBooks(db, viewer, [survivor.id]);
  if (!book) throw notFound("Livro não encontrado.");
  return book;
}

/** Only admins learn who added a book. */
export async function curatedBooks(db: Db, viewer: ViewerRef, ids: number[]): Promise<CuratedBook[]> {
  if (ids.length === 0) return [];
  const rows = new Map((await bookRows(db, ids)).map((row) => [row.book_id, row]));
  const [isbns, categories] = [await isbnRows(db, ids), await categoryRows(db, ids)];

  return ids.flatMap((bookId) => {
    const row = rows.get(bookId);
    if (!row || row.status === "merged") return [];
    const { status, subtitle, description, pages, year, publisher, id, name, avatar_hash } = row;
    const isOwn = ({ book_id }: { book_id: number }) => book_id === bookId;
    return {
      status,
      subtitle,
      description,
      pages,
      year,
      publisher,
      isbns: isbns.filter(isOwn).flatMap(({ isbn13 }) => isbn13 ?? []),
      categories: categories.filter(isOwn).map((category) => category.name),
      readerCount: row.reader_count,
      addedBy: !viewer.isAdmin || id === null || name === null ? null : toPerson({ id, name, avatar_hash }),
      ...toCard(row),
    };
  });
}

const bookRows = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("books")
    .leftJoin("users", "users.id", "books.added_by")
    .select([...CARD_COLUMNS, "books.reader_count", "users.id", "users.name", "users.avatar_hash"])
    .select(["status", "subtitle", "description", "pages", "year", "publisher"])
    .where("books.id", "in", ids),
);

const isbnRows = compiledOnce((db, ids: Slot<number[]>) =>
  catalogueEditions(db)
    .select(["book_id", "isbn13"])
    .where("book_id", "in", ids)
    .orderBy("book_id")
    .orderBy("position"),
);

const categoryRows = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("book_categories")
    .innerJoin("categories", "categories.id", "category_id")
    .select(["book_id", "name"])
    .where("book_id", "in", ids),
);
