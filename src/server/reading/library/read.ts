import { sql } from "kysely";
import type { LibraryItem, LibraryItemDetail } from "~/contracts/library/shapes";
import { CARD_COLUMNS } from "~/server/catalogue/books/cards";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { batches } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import { imageUrl } from "~/server/platform/images/store";
import { HELD_EDITION_COLUMNS, heldMinutes, heldPages, toHeldCard } from "./edition";
import { progressOf } from "./item-rows";
import { MARK_COLUMNS, toMarks } from "./marks";
import { ownCover } from "./own-cover";
import { readingsOf, toReading } from "./readings";

export const itemNotFound = () => notFound("Este livro não está na sua biblioteca.");

export async function getItem(db: Db, userId: number, id: number): Promise<LibraryItemDetail> {
  const [row] = await detailedRow(db, userId, id);
  if (!row) throw itemNotFound();
  const readings = (await readingsOf(db, [id])).map((reading) => ({
    ...toReading(reading),
    id: String(reading.id),
    editionId: reading.edition_id?.toString() ?? null,
  }));
  return { ...toItem(row), note: row.note, createdAt: isoTime(row.created_at), readings };
}

/** In the order of `ids`, which the caller has found among a reader's own. */
export async function itemsAmong(db: Db, ids: number[]): Promise<LibraryItem[]> {
  const items: LibraryItem[] = [];
  for (const batch of batches(ids)) items.push(...inOrderOf(batch, await rowsAmong(db, batch)).map(toItem));
  return items;
}

const rowsAmong = compiledOnce((db, ids: Slot<number[]>) => itemRows(db).where("library_items.id", "in", ids));

const detailedRow = compiledOnce((db, userId: Slot<number>, id: Slot<number>) =>
  itemRows(db)
    .select(["library_items.note", "library_items.created_at"])
    .where("library_items.id", "=", id)
    .where("library_items.user_id", "=", userId),
);

export function itemRows(db: Db) {
  return db
    .selectFrom("library_items")
    .innerJoin("books", "books.id", "library_items.book_id")
    .leftJoin("editions", "editions.id", "library_items.edition_id")
    .select([...CARD_COLUMNS, ...HELD_EDITION_COLUMNS, ...MARK_COLUMNS])
    .select([
      "library_items.id",
      "library_items.status",
      "library_items.version",
      "library_items.rating",
      "library_items.tags",
      "library_items.progress",
      "library_items.progress_unit",
      "library_items.edition_id",
      "library_items.format",
      ownCover.as("own_cover"),
      heldPages.as("pages"),
      heldMinutes.as("minutes"),
      lastFinishedOn.as("last_finished_on"),
    ]);
}

export const lastFinishedOn = sql<string | null>`(select max(finished_on) from readings
  where item_id = library_items.id and outcome = 'finished')`;

export function toItem(row: RowOf<typeof rowsAmong>): LibraryItem {
  const book = toHeldCard(row);
  book.cover = imageUrl(row.own_cover) ?? book.cover;
  return {
    _id: String(row.id),
    bookId: book.id,
    title: book.title,
    author: book.authors[0] ?? null,
    cover: book.cover,
    hasOwnCover: row.own_cover !== null,
    mediaType: "book",
    status: row.status,
    averageRating: book.averageRating,
    reviewCount: book.reviewCount,
    book,
    version: row.version,
    rating: row.rating,
    tags: JSON.parse(row.tags),
    ...toMarks(row),
    progress: progressOf(row),
    editionId: row.edition_id?.toString() ?? null,
    format: row.format,
    pages: row.pages,
    minutes: row.minutes,
    lastFinishedOn: row.last_finished_on,
  };
}
