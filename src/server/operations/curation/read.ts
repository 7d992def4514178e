import type { CuratedBook } from "~/contracts/curation/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { loadBooks } from "~/server/catalogue/books/stored-books";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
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
  const stored = await loadBooks(db, ids);
  const rows = await db
    .selectFrom("books")
    .leftJoin("users", "users.id", "books.added_by")
    .select([...CARD_COLUMNS, "books.reader_count", "users.id", "users.name", "users.avatar_hash"])
    .where("books.id", "in", ids)
    .execute();
  const rowsById = new Map(rows.map((row) => [row.book_id, row]));

  return ids.flatMap((bookId) => {
    const [book, row] = [stored.get(bookId), rowsById.get(bookId)];
    if (!book || !row || book.status === "merged") return [];
    const { id, name, avatar_hash } = row;
    const addedBy = !viewer.isAdmin || id === null || name === null ? null : toPerson({ id, name, avatar_hash });
    return { ...book, ...toCard(row), status: book.status, readerCount: row.reader_count, addedBy };
  });
}
