import { type RawBuilder, type Selectable, sql } from "kysely";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db, Tables } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { isHeldBy } from "./holders";
import type { BooksTable } from "./tables";

/** Without `reader_count`, or each shelving would end every kept answer about the book. */
const BOOK_COLUMNS = [
  ...(["id", "status", "merged_into", "added_by", "title", "subtitle", "original_title", "authors", "series"] as const),
  ...(["is_shared", "cover_hash", "pages", "year", "publisher", "description"] as const),
  ...(["review_count", "rating_sum", "bare_rating_count", "bare_rating_sum"] as const),
  ...(["ratings_1", "ratings_2", "ratings_3", "ratings_4", "ratings_5"] as const),
];

export type BookRow = Pick<Selectable<BooksTable>, (typeof BOOK_COLUMNS)[number]>;

/** A condition on `books`: in the catalogue, for everyone to find. */
export const isListed = sql<boolean>`books.status = 'listed'`;

/** Spelled as the index of unlisted books is. */
export const isUnlisted = sql<boolean>`books.status <> 'listed'`;

/** `isListed`, for a book already read. */
export const isInCatalogue = (book: Pick<BookRow, "status">) => book.status === "listed";

/** A condition on `books`: outside the catalogue, but open to everyone signed in. */
export const isShared = sql<boolean>`(books.status = 'pending' and books.is_shared = 1)`;

/** A condition on `books`: what every signed-in reader sees, which is the catalogue and the books that were shared. */
export const isOpenToMembers = sql<boolean>`(${isListed} or ${isShared})`;

/** `isShared`, for a book already read. */
export const isSharedBook = (book: Pick<BookRow, "status" | "is_shared">) =>
  book.status === "pending" && book.is_shared === 1;

/** A condition on `books`: until it is shared, a reader-added book shows only to admins and to those who hold it. */
export function isBookVisibleTo(viewer: OrSlot<ViewerOrVisitor>): RawBuilder<boolean> {
  if (!viewer) return isListed;
  if (viewer.isAdmin) return sql`books.status <> 'merged'`;
  return sql`(${isOpenToMembers} or (books.status <> 'merged' and (books.added_by = ${viewer.id} or ${isHeldBy(viewer.id)})))`;
}

/**
 * A condition on a table with a `book_id` that reads no book: few are unlisted, so their index is always in
 * memory. `between` keeps SQLite on that index, where `=` would send it to the row.
 */
export function isOfListedBook(table: keyof Tables): RawBuilder<boolean> {
  const id = sql.ref(`${table}.book_id`);
  return sql`not exists (select 1 from books where ${isUnlisted} and books.id between ${id} and ${id})`;
}

export const isOfOpenBook = (table: keyof Tables) => isOfBook(table, isOpenToMembers);

export function isOfVisibleBook(table: keyof Tables, viewer: OrSlot<ViewerOrVisitor>): RawBuilder<boolean> {
  return isOfBook(table, isBookVisibleTo(viewer));
}

/** `isShown` is a condition on `books` that every listed one meets. */
export function isOfBook(table: keyof Tables, isShown: RawBuilder<boolean>): RawBuilder<boolean> {
  const id = sql.ref(`${table}.book_id`);
  return sql`(${isOfListedBook(table)} or exists (select 1 from books where books.id = ${id} and ${isShown}))`;
}

const bookById = compiledOnce((db, id: Slot<number>) =>
  db.selectFrom("books").select(BOOK_COLUMNS).where("id", "=", id),
);

/** The book that an id stands for, following merges, or 404. Use the id of the row that comes back. */
export async function getVisibleBook(db: Db, id: number, viewer: ViewerOrVisitor): Promise<BookRow> {
  const [book] = await bookById(db, id);
  if (book?.merged_into) return getVisibleBook(db, book.merged_into, viewer);
  if (book && (isInCatalogue(book) || (viewer && isSharedBook(book)))) return book;

  const unlisted = db.selectFrom("books").select("id").where("id", "=", id).where(isBookVisibleTo(viewer));
  if (book && (await unlisted.executeTakeFirst())) return book;
  throw notFound("Livro não encontrado.");
}

/** As `getVisibleBook`, and the book is not merged or withdrawn until the transaction ends. */
export async function lockVisibleBook(tx: Db, id: number, viewer: ViewerOrVisitor): Promise<BookRow> {
  await lockBookRow(tx, id);
  const book = await getVisibleBook(tx, id, viewer);
  return book.id === id ? book : lockVisibleBook(tx, book.id, viewer);
}

export async function lockBookRow(tx: Db, id: number): Promise<void> {
  await lockingRows(tx, "books", "pages").where("id", "=", id).execute();
}
