import { sql } from "kysely";
import type { ListQuery } from "~/contracts/library/calls";
import type { Status } from "~/contracts/library/limits";
import type { LibraryItem, LibraryItemDetail } from "~/contracts/library/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { getUser } from "~/server/people/accounts/users";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { compiledCount, compiledPages } from "~/server/platform/db/paging";
import { notFound } from "~/server/platform/errors";
import { readingsOf, toReading } from "./readings";
import { progressOf } from "./store";

const DEFAULT_LIMIT = 20;
const NEWEST_FIRST = [
  ["library_items.created_at", "desc"],
  ["library_items.id", "desc"],
] as const;

interface Filter {
  userId: number;
  status?: Status;
  bookId?: number;
}

export const itemNotFound = () => notFound("Este livro não está na sua biblioteca.");

export async function listItems(db: Db, userId: number, { status, bookId, page, limit }: ListQuery) {
  const filter = { userId, status: status || undefined, bookId };
  if (page === undefined && limit === undefined) {
    const items = (await allRows(db, filter)).map(toItem);
    return { items, total: items.length };
  }
  const total = await countHeld(db, filter);
  // Ids come from the index alone, so the rows of earlier pages are never joined to their books.
  const paging = { page: page ?? 1, limit: limit ?? DEFAULT_LIMIT };
  const ids = (await heldIds(db, paging, total, filter)).map(({ id }) => id);
  return { items: ids.length > 0 ? inOrderOf(ids, await rowsAmong(db, ids)).map(toItem) : [], total };
}

export async function listItemsOfReader(db: Db, userId: number, query: ListQuery) {
  await getUser(db, userId);
  return listItems(db, userId, query);
}

export async function getItem(db: Db, userId: number, id: number): Promise<LibraryItemDetail> {
  const [row] = await detailedRow(db, userId, id);
  if (!row) throw itemNotFound();
  const readings = (await readingsOf(db, [id])).map((reading) => ({ ...toReading(reading), id: String(reading.id) }));
  return { ...toItem(row), note: row.note, createdAt: isoTime(row.created_at), readings };
}

const countHeld = compiledCount(itemsOf);
const heldIds = compiledPages(NEWEST_FIRST, (db, filter: Filter) => itemsOf(db, filter).select("id"));

const allRows = compiledOnce((db, filter: Filter) =>
  NEWEST_FIRST.reduce((query, [column, way]) => query.orderBy(column, way), withBooks(itemsOf(db, filter))),
);

const rowsAmong = compiledOnce((db, ids: number[]) =>
  withBooks(db.selectFrom("library_items").where("library_items.id", "in", ids)),
);

const detailedRow = compiledOnce((db, userId: number, id: number) =>
  withBooks(itemsOf(db, { userId }).where("library_items.id", "=", id)).select([
    "library_items.note",
    "library_items.created_at",
  ]),
);

function itemsOf(db: Db, { userId, status, bookId }: Filter) {
  let items = db.selectFrom("library_items").where("library_items.user_id", "=", userId);
  if (status) items = items.where("library_items.status", "=", status);
  return bookId === undefined ? items : items.where("library_items.book_id", "=", bookId);
}

function withBooks(items: ReturnType<typeof itemsOf>) {
  return items
    .innerJoin("books", "books.id", "library_items.book_id")
    .select(CARD_COLUMNS)
    .select([
      "library_items.id",
      "library_items.status",
      "library_items.version",
      "library_items.rating",
      "library_items.tags",
      "library_items.progress",
      "library_items.progress_unit",
      sql<number | null>`coalesce(library_items.edition_pages, books.pages)`.as("pages"),
      sql<string | null>`(select max(finished_on) from readings
        where item_id = library_items.id and outcome = 'finished')`.as("last_finished_on"),
    ]);
}

function toItem(row: RowOf<typeof allRows>): LibraryItem {
  const book = toCard(row);
  return {
    _id: String(row.id),
    bookId: book.id,
    title: book.title,
    author: book.authors[0] ?? null,
    cover: book.cover,
    mediaType: "book",
    status: row.status,
    averageRating: book.averageRating,
    reviewCount: book.reviewCount,
    book,
    version: row.version,
    rating: row.rating,
    tags: JSON.parse(row.tags),
    progress: progressOf(row),
    pages: row.pages,
    lastFinishedOn: row.last_finished_on,
  };
}
