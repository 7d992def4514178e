import type { PublicQuote } from "~/contracts/quotes/shapes";
import { toCard } from "~/server/catalogue/books/cards";
import { type BookRow, getVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { AUTHOR_COLUMNS, isByVisibleReader, maySee, type Sight, sightOf } from "~/server/people/visibility/sight";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { compiledCount, compiledIdPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { quoteNotFound } from "./own";
import { isPublished } from "./tables";

/** A private quote is a 404 here even for its owner. */
export async function getPublishedQuote(db: Db, id: number, viewer: ViewerOrVisitor): Promise<PublicQuote> {
  const [row] = await publishedAmong(db, [id]);
  if (!row?.book_id || !maySee(await sightOf(db, viewer), row, "profile")) throw quoteNotFound();
  return toPublicQuote(row, await getVisibleBook(db, row.book_id, viewer));
}

export async function listBookQuotes(db: Db, bookId: number, viewer: ViewerOrVisitor, paging: Paging) {
  const book = await getVisibleBook(db, bookId, viewer);
  const sight = await sightOf(db, viewer);
  const total = await countShown(db, book.id, sight);
  const ids = await shownIds(db, paging, total, book.id, sight);
  const rows = ids.length > 0 ? inOrderOf(ids, await publishedAmong(db, ids)) : [];
  return { quotes: rows.map((row) => toPublicQuote(row, book)), ...pageInfo(paging, total) };
}

const shown = (db: Db, bookId: Slot<number>, sight: Slot<Sight>) =>
  db
    .selectFrom("quotes")
    .where("quotes.book_id", "=", bookId)
    .where(isPublished)
    .where(isByVisibleReader("quotes.user_id", sight, "profile"));

const countShown = compiledCount(shown);
const shownIds = compiledIdPages(["quotes.published_at", "quotes.id"], shown);

const publishedAmong = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("quotes")
    .innerJoin("users", "users.id", "quotes.user_id")
    .select(["quotes.id", "book_id", "text", "page", "published_at", "name", "avatar_hash", ...AUTHOR_COLUMNS])
    .where("quotes.id", "in", ids)
    .where(isPublished),
);

function toPublicQuote(row: RowOf<typeof publishedAmong>, book: BookRow): PublicQuote {
  return {
    _id: String(row.id),
    text: row.text,
    page: row.page,
    book: toCard({ book_id: book.id, ...book }),
    user: toPerson({ ...row, id: row.author_id }),
    publishedAt: isoTime(row.published_at ?? 0),
  };
}
