import { sql } from "kysely";
import type { UnmatchedBook } from "~/contracts/curation/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isHeldBy } from "~/server/catalogue/books/holders";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { getVisibleBook, isInCatalogue, isListed } from "~/server/catalogue/books/visibility";
import { nearestBooks } from "~/server/catalogue/search/nearest-books";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid, notFound } from "~/server/platform/errors";
import { pause } from "~/server/platform/pause";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { moveHoldings } from "./move-holdings";

/** A book by an author of the catalogue is the likeliest to be there under another title. */
const hasListedAuthor = sql<boolean>`exists (
  select 1 from book_authors own
  join book_authors other on other.author_id = own.author_id
  join books on books.id = other.book_id
  where own.book_id = unmatched.book_id and own.position = 0 and ${isListed})`;

export async function listUnmatched(site: Site, userId: number, paging: Paging) {
  const total = await countUnmatched(site.db, userId);
  const rows = await site.db
    .selectFrom(unmatchedOf(site.db, userId).select(CARD_COLUMNS).as("unmatched"))
    .selectAll()
    .orderBy(hasListedAuthor, "desc")
    .orderBy("book_id")
    .limit(paging.limit)
    .offset((paging.page - 1) * paging.limit)
    .execute();
  const items: UnmatchedBook[] = [];
  for (const book of rows.map(toCard)) {
    items.push({ book, nearest: await nearestBooks(site, book) });
    await pause();
  }
  return { items, ...pageInfo(paging, total) };
}

export const countUnmatched = (db: Db, userId: number) => countRows(unmatchedOf(db, userId));

function unmatchedOf(db: Db, userId: number) {
  const waiting = db
    .selectFrom("brought_books")
    .select("book_id")
    .where("user_id", "=", userId)
    .where("state", "=", "unmatched");
  return db
    .selectFrom("books")
    .where("books.id", "in", waiting)
    .where(({ not }) => not(isListed))
    .where(isHeldBy(userId));
}

export async function keepUnmatched(db: Db, userId: number, bookIds?: number[]): Promise<void> {
  await db
    .updateTable("brought_books")
    .set({ state: "kept" })
    .where("user_id", "=", userId)
    .where("state", "=", "unmatched")
    .$if(bookIds !== undefined, (all) => all.where("book_id", "in", bookIds ?? []))
    .execute();
}

export function pickBook(site: Site, viewer: ViewerRef, fromId: number, pickedId: number): Promise<void> {
  return transact(site.db, async (tx) => {
    await lockCatalogue(tx);
    const from = await tx
      .selectFrom("books")
      .select("status")
      .where("id", "=", fromId)
      .where(isHeldBy(viewer.id))
      .executeTakeFirst();
    if (!from) throw notFound("Este livro não está na sua biblioteca.");
    if (isInCatalogue(from)) throw conflict("Este livro já entrou no catálogo.");
    const into = await getVisibleBook(tx, pickedId, viewer);
    if (into.id === fromId) throw invalid("bookId", "Escolha outro livro.");
    await moveHoldings(site, tx, { userId: viewer.id, fromId, intoId: into.id });
  });
}
