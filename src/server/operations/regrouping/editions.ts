import type { EditionInput } from "~/contracts/regrouping/shapes";
import { type Edition, isbnsOf, newEdition } from "~/server/catalogue/books/editions/edition";
import { catalogueEditions, editionsOf, toEdition } from "~/server/catalogue/books/editions/read-editions";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { toBookFields } from "~/server/operations/curation/book-input";
import { refuseTakenIsbns } from "~/server/operations/curation/edit";
import { curateBooks } from "~/server/operations/curation/edits/curate-books";
import { loadBookFor, lockBookFor } from "~/server/operations/curation/locked-books";
import { quoted } from "~/server/operations/curation/wording";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { isPointedAtBy, keysTo } from "~/server/platform/db/foreign-keys";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid, notFound } from "~/server/platform/errors";
import { releaseImage } from "~/server/platform/images/store";
import type { ViewerRef } from "~/server/platform/viewer";

/** A source that no file is, so that none corrects the edition. */
const CURATORS = 0;

export async function listEditions(db: Db, curator: ViewerRef, bookId: number) {
  const rows = await editionsOf(db, (await getVisibleBook(db, bookId, curator)).id, 0);
  return { editions: rows.map((row) => ({ ...toEdition(row), readerCount: row.reader_count })) };
}

export function addEdition(db: Db, curator: ViewerRef, bookId: number, input: EditionInput): Promise<number> {
  return transact(db, async (tx) => {
    const book = await lockBookFor(tx, curator, bookId);
    const edition = newEdition(book.title, toFields(input));
    await setEditions(tx, curator, book, [...book.editions, edition]);
    const summary = `Adicionou ${nameOf(edition)} a ${quoted(book)}.`;
    await recordAdminAction(tx, curator.id, { action: "book.add-edition", targetId: bookId, summary });
    return bookId;
  });
}

export function editEdition(db: Db, curator: ViewerRef, id: number, input: EditionInput): Promise<number> {
  return transact(db, async (tx) => {
    await lockCatalogue(tx);
    const { book, edition } = await loadEdition(tx, curator, id);
    const edited = { ...edition, ...toFields(input) };
    const shown = (["title", "publisher", "pages"] as const)
      .filter((field) => edition === book.editions[0] && edition[field] === book[field])
      .map((field) => [field, edited[field]]);
    await setEditions(
      tx,
      curator,
      book,
      book.editions.with(book.editions.indexOf(edition), edited),
      Object.fromEntries(shown),
    );
    const summary = `Editou ${nameOf(edited)} de ${quoted(book)}.`;
    await recordAdminAction(tx, curator.id, { action: "book.edit-edition", targetId: book.id, summary });
    return book.id;
  });
}

export async function deleteEdition(db: Db, curator: ViewerRef, id: number): Promise<void> {
  const cover = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const { book, edition } = await loadEdition(tx, curator, id);
    const held = tx
      .selectFrom("editions")
      .select("id")
      .where(isPointedAtBy(await keysTo(tx, "editions")));
    if (await held.where("id", "=", id).executeTakeFirst()) {
      throw conflict("Há leitores com esta edição. Mescle-a a outra, em vez de excluí-la.");
    }
    await setEditions(
      tx,
      curator,
      book,
      book.editions.filter((other) => other !== edition),
    );
    const summary = `Excluiu ${nameOf(edition)} de ${quoted(book)}.`;
    await recordAdminAction(tx, curator.id, { action: "book.delete-edition", targetId: book.id, summary });
    return edition.coverHash;
  });
  await releaseImage(db, cover);
}

export async function loadEdition(db: Db, curator: ViewerRef, id: number) {
  const row = await catalogueEditions(db).select("book_id").where("id", "=", id).executeTakeFirst();
  const book = row && (await loadBookFor(db, curator, row.book_id));
  const edition = book?.editions.find((one) => one.id === id);
  if (!book || !edition) throw notFound("Edição não encontrada.");
  return { book, edition };
}

export async function setEditions(
  tx: Db,
  curator: ViewerRef,
  book: StoredBook,
  editions: Edition[],
  shown: Partial<BookFields> = {},
) {
  const isbns = isbnsOf(editions);
  if (new Set(isbns).size < isbns.length) throw invalid("isbns", "Outra edição deste livro já tem esse ISBN.", 409);
  await refuseTakenIsbns(tx, isbns, book.id);
  // Naming the ISBNs keeps imports from bringing back the one that went.
  const losesIsbn = book.isbns.some((isbn) => !isbns.includes(isbn));
  await curateBooks(tx, curator, [{ id: book.id, ...shown, editions, isbns: losesIsbn ? isbns : undefined }]);
}

export function nameOf({ publisher, year, isbn13, title }: Edition): string {
  return `a edição ${quoted({ title: [publisher, year, isbn13].filter(Boolean).join(", ") || title })}`;
}

function toFields({ isbn, ...fields }: EditionInput): Partial<Edition> {
  const [isbn13 = null] = toBookFields({ isbns: isbn ? [isbn] : [] }).isbns ?? [];
  return { ...fields, ...(isbn !== undefined && { isbn13 }), source: CURATORS };
}
