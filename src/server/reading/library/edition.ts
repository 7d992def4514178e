import { sql } from "kysely";
import type { EditionFormat } from "~/contracts/books/limits";
import type { BookCard } from "~/contracts/books/shapes";
import { currentReading } from "~/contracts/library/reading-dates";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { editionsOf } from "~/server/catalogue/books/editions/read-editions";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { invalid } from "~/server/platform/errors";
import { imageUrl } from "~/server/platform/images/store";
import type { Entry } from "./entry";

/** Select these with `CARD_COLUMNS` from a query that left-joins the reader's edition, and pass rows to `toHeldCard`. */
export const HELD_EDITION_COLUMNS = [
  "editions.title as edition_title",
  "editions.cover_hash as edition_cover",
] as const;

export const heldPages = sql<number | null>`coalesce(library_items.edition_pages, editions.pages, books.pages)`;
export const heldMinutes = sql<number | null>`coalesce(library_items.edition_minutes, editions.minutes)`;

/** A page that she logs against the book's usual length keeps that length, whichever edition comes to stand for the book. */
export const pinLength = compiledOnce((tx, itemId: Slot<number>) =>
  tx
    .updateTable("library_items")
    .set("edition_pages", sql`(select pages from books where books.id = library_items.book_id)`)
    .where("id", "=", itemId)
    .where(sql<boolean>`edition_pages is null and progress_unit = 'page'`)
    .where(sql<boolean>`(select pages from editions where editions.id = library_items.edition_id) is null`),
);

type HeldRow = Parameters<typeof toCard>[0] & { edition_title: string | null; edition_cover: string | null };

/** The book under the title and cover of the reader's edition. */
export function toHeldCard(row: HeldRow): BookCard {
  const card = toCard(row);
  return row.edition_title
    ? { ...card, title: row.edition_title, cover: imageUrl(row.edition_cover) ?? card.cover }
    : card;
}

/** By id, each book under the reader's edition if she has one. */
export async function heldCards(db: Db, userId: number, bookIds: number[]): Promise<Map<number, BookCard>> {
  const cards = new Map<number, BookCard>();
  for (const ids of batches(bookIds)) {
    for (const row of await cardRows(db, userId, ids)) cards.set(row.book_id, toHeldCard(row));
  }
  return cards;
}

const cardRows = compiledOnce((db, userId: Slot<number>, ids: Slot<number[]>) =>
  db
    .selectFrom("books")
    .leftJoin("library_items", (own) =>
      own.onRef("library_items.book_id", "=", "books.id").on("library_items.user_id", "=", userId),
    )
    .leftJoin("editions", "editions.id", "library_items.edition_id")
    .select([...CARD_COLUMNS, ...HELD_EDITION_COLUMNS])
    .where("books.id", "in", ids),
);

type Edition = RowOf<typeof editionsOf>;

export async function getChosenEdition(db: Db, userId: number, bookId: number, id: number | null) {
  if (id === null) return null;
  const edition = (await editionsOf(db, bookId, userId)).find((candidate) => candidate.id === id);
  if (!edition) throw invalid("editionId", "Escolha uma das edições deste livro.");
  return edition;
}

/** A length that she typed was the former edition's, so it gives way to the new one's if that is known. */
export function withEdition(entry: Entry, edition: Edition | null): Entry {
  const editionId = edition?.id ?? null;
  if (editionId === entry.editionId) return entry;
  return {
    ...withMedium(entry, { editionId, format: edition?.format ?? entry.format }),
    editionPages: edition?.pages ? null : entry.editionPages,
    editionMinutes: edition?.minutes ? null : entry.editionMinutes,
  };
}

/** The reading that the status stands for follows the entry. Earlier ones keep what they were read in. */
export function withMedium(entry: Entry, medium: { editionId?: number | null; format: EditionFormat | null }): Entry {
  const current = currentReading(entry.status, entry.readings);
  const readings = entry.readings.map((reading) => (reading === current ? { ...reading, ...medium } : reading));
  return { ...entry, ...medium, readings };
}
