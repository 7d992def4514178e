import { lockCatalogue } from "~/server/catalogue/books/revision";
import { loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { conflict, notFound } from "~/server/platform/errors";
import type { ViewerRef } from "~/server/platform/viewer";
import { quoted } from "./wording";

/** The books as they are now. Nobody else changes the catalogue until the transaction ends. */
export async function lockBooks(tx: Db, ids: number[]): Promise<Map<number, StoredBook>> {
  await lockCatalogue(tx);
  return loadBooks(tx, ids);
}

export async function lockBook(tx: Db, id: number): Promise<StoredBook> {
  await lockCatalogue(tx);
  return loadUnmerged(tx, id);
}

async function loadUnmerged(db: Db, id: number): Promise<StoredBook> {
  const book = (await loadBooks(db, [id])).get(id);
  if (!book) throw notFound("Livro não encontrado.");
  if (book.status === "merged") throw conflict(`${quoted(book)} já foi mesclado a outro livro.`);
  return book;
}

/** A librarian cannot reach a book that its holders have kept to themselves. */
export async function lockBookFor(tx: Db, curator: ViewerRef, id: number): Promise<StoredBook> {
  await getVisibleBook(tx, id, curator);
  return lockBook(tx, id);
}

/** As `lockBookFor`, without the lock. */
export async function loadBookFor(db: Db, curator: ViewerRef, id: number): Promise<StoredBook> {
  await getVisibleBook(db, id, curator);
  return loadUnmerged(db, id);
}
