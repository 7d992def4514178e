import { addBooks } from "~/server/catalogue/books/add-books";
import { matchBooks, workKey } from "~/server/catalogue/books/identity";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { loadBooks } from "~/server/catalogue/books/stored-books";
import { sharesAuthor } from "~/server/catalogue/books/work-identity";
import { matchBooksFor } from "~/server/operations/curation/brought/bringing";
import type { Db } from "~/server/platform/db/database";
import { clueFor } from "./lookalikes";
import type { ImportOptions, ShelfRow } from "./shelf-row";

export interface Placed {
  row: ShelfRow;
  bookId: number;
}

/** Each row with its book. One that is not in the catalogue is added as the reader's, once however often it is listed. */
export async function findOrAddBooks(tx: Db, rows: ShelfRow[], { userId, sameBooks }: ImportOptions) {
  const bookIds = new Map<ShelfRow, number>();
  const addedBookIds: number[] = [];
  const place = (some: ShelfRow[], ids: (number | null)[]) =>
    some.filter((row, position) => {
      const id = ids[position];
      if (id) bookIds.set(row, id);
      return !id;
    });
  const booksOf = (some: ShelfRow[]) => some.map(({ book }) => ({ ...clueFor(book, sameBooks), addedBy: userId }));

  // Locks the catalogue before looking, so that two imports cannot both add a book, nor a merge move one meanwhile.
  await lockCatalogue(tx);
  let unknown = place(rows, await matchBooksFor(tx, userId, booksOf(rows)));
  unknown = place(unknown, await matchByCoauthors(tx, unknown));
  while (unknown.length > 0) {
    const distinct = withoutRepeats(unknown);
    const ids = await addBooks(tx, booksOf(distinct.map(withAllAuthors)));
    addedBookIds.push(...ids);
    place(distinct, ids);
    const repeats = unknown.filter((row) => !bookIds.has(row));
    unknown = place(repeats, await matchBooks(tx, booksOf(repeats)));
  }

  const placed = rows.flatMap((row): Placed[] => {
    const bookId = bookIds.get(row);
    return bookId ? [{ row, bookId }] : [];
  });
  return { placed, addedBookIds };
}

/** Editions list co-authors in any order. Her main author must be the book's too: the others may be translators. */
async function matchByCoauthors(tx: Db, rows: ShelfRow[]): Promise<(number | null)[]> {
  const cowritten = rows.filter((row) => row.additionalAuthors?.length);
  const ids = await matchBooks(
    tx,
    cowritten.map((row) => withAllAuthors(row).book),
  );
  const books = await loadBooks(
    tx,
    ids.filter((id) => id !== null),
  );
  return rows.map((row) => {
    const book = books.get(ids[cowritten.indexOf(row)] ?? 0);
    return book && (row.book.authors.length === 0 || sharesAuthor(row.book, book)) ? book.id : null;
  });
}

function withAllAuthors(row: ShelfRow): ShelfRow {
  const { book, additionalAuthors = [] } = row;
  return { ...row, book: { ...book, authors: [...book.authors, ...additionalAuthors] } };
}

/** Leaves out each row that may be an earlier one's book. The catalogue decides once that book is in it. */
function withoutRepeats(rows: ShelfRow[]): ShelfRow[] {
  const seen = new Set<string>();
  return rows.filter(({ book }) => {
    const keys = [workKey(book), workKey({ ...book, subtitle: null }), ...book.isbns];
    const isFirst = keys.every((key) => !seen.has(key));
    for (const key of keys) seen.add(key);
    return isFirst;
  });
}
