import type { IsbnResult } from "~/contracts/isbns/calls";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { toEdition } from "~/server/catalogue/books/editions/read-editions";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import { isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { Viewer, ViewerRef } from "~/server/platform/viewer";

export async function lookUpIsbns(db: Db, { id, isAdmin }: Viewer, codes: string[]): Promise<IsbnResult[]> {
  const isbns = [...new Set(codes.flatMap((code) => parseIsbn(code) ?? []))];
  const editions = isbns.length > 0 ? await editionsWith(db, isbns, { id, isAdmin }) : [];
  const bookIds = editions.map(({ book_id }) => book_id);
  const books = bookIds.length > 0 ? (await cardRows(db, bookIds)).map(toCard) : [];
  return isbns.map((isbn13) => {
    const edition = editions.find((row) => row.isbn13 === isbn13);
    const book = books.find((card) => card.id === String(edition?.book_id));
    return { isbn13, found: edition && book ? { book, edition: toEdition(edition) } : null };
  });
}

const editionsWith = compiledOnce((db, isbns: Slot<string[]>, viewer: Slot<ViewerRef>) => {
  const all = db
    .selectFrom("editions")
    .selectAll()
    .where("isbn13", "in", isbns)
    .where(isOfVisibleBook("editions", viewer));
  // The catalogue's editions and her own each have an index.
  return all.where("owner_id", "is", null).unionAll(all.where("owner_id", "=", viewer.id));
});

const cardRows = compiledOnce((db, ids: Slot<number[]>) =>
  db.selectFrom("books").select(CARD_COLUMNS).where("id", "in", ids),
);
