import type { ClubBook } from "~/contracts/clubs/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { isInCatalogue, isListed, isOpenToMembers, lockVisibleBook } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { conflict } from "~/server/platform/errors";
import type { ViewerRef } from "~/server/platform/viewer";

/** A reader-added book that is brought to a club is thereby shared. */
export async function bringBook(tx: Db, viewer: ViewerRef, bookId: number) {
  const book = await lockVisibleBook(tx, bookId, { id: viewer.id, isAdmin: false });
  if (!isInCatalogue(book) && book.status !== "pending") throw conflict("Este livro está fora do catálogo.");
  await shareBooks(tx, [book.id]);
  return book;
}

/** By id, less those that were withdrawn and, for a visitor, those not yet listed. */
export async function clubBooks(db: Db, ids: number[], isSignedIn: boolean): Promise<Map<number, ClubBook>> {
  const rows = ids.length > 0 ? await shownBooks(db, ids, isSignedIn) : [];
  return new Map(rows.map((row) => [row.book_id, toCard(row)]));
}

const shownBooks = compiledOnce((db, ids: Slot<number[]>, isSignedIn: boolean) =>
  db
    .selectFrom("books")
    .select(CARD_COLUMNS)
    .where("books.id", "in", ids)
    .where(isSignedIn ? isOpenToMembers : isListed),
);
