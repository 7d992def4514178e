import type { DiaryEntry } from "~/contracts/diary/shapes";
import { fractionOf, type Lengths } from "~/contracts/library/progress";
import type { Progress } from "~/contracts/library/shapes";
import { CARD_COLUMNS } from "~/server/catalogue/books/cards";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import { HELD_EDITION_COLUMNS, toHeldCard } from "~/server/reading/library/edition";
import { heldCopies } from "./how-far";

export const entryNotFound = () => notFound("Registro não encontrado.");

export async function getEntry(db: Db, id: number): Promise<DiaryEntry> {
  const [entry] = await entriesAmong(db, [{ id }]);
  if (!entry) throw entryNotFound();
  return entry;
}

/** Those of the library entries in whose diary their reader has written. */
export async function itemsWithDiary(db: Db, itemIds: number[]): Promise<Set<number>> {
  const written = db.selectFrom("diary_entries").select("item_id").distinct().where("created_at", "is not", null);
  return new Set((await written.where("item_id", "in", itemIds).execute()).map(({ item_id }) => item_id));
}

export async function entriesAmong(db: Db, found: { id: number }[]): Promise<DiaryEntry[]> {
  if (found.length === 0) return [];
  const ids = found.map(({ id }) => id);
  const rows = inOrderOf(ids, await rowsAmong(db, ids));
  const copies = await copiesAmong(db, [...new Set(rows.map(({ item_id }) => item_id))]);
  const byItem = new Map(copies.map((copy) => [copy.id, { copy, book: toHeldCard(copy) }]));
  return rows.flatMap((row) => {
    const held = byItem.get(row.item_id);
    return held ? toEntry(row, held.copy, held.book) : [];
  });
}

export const ENTRY_COLUMNS = [
  ...(["diary_entries.id", "item_id", "reading_id", "read_on", "unit", "value", "fraction", "text"] as const),
  ...(["reaction", "pages_read", "minutes_read", "is_posted", "diary_entries.is_removed"] as const),
];

const rowsAmong = compiledOnce((db, ids: Slot<number[]>) =>
  db.selectFrom("diary_entries").select(ENTRY_COLUMNS).where("id", "in", ids),
);

const copiesAmong = compiledOnce((db, itemIds: Slot<number[]>) =>
  heldCopies(db)
    .select(["library_items.id", ...CARD_COLUMNS, ...HELD_EDITION_COLUMNS])
    .where("library_items.id", "in", itemIds),
);

/** A length that she gave only later still places the entry. */
export function fractionAt(row: Progress & { fraction: number | null }, copy: Lengths): number | null {
  return row.fraction ?? fractionOf(row, copy);
}

export function toEntry(row: RowOf<typeof rowsAmong>, copy: Lengths, book: DiaryEntry["book"]): DiaryEntry {
  const fraction = fractionAt(row, copy);
  return {
    _id: String(row.id),
    itemId: String(row.item_id),
    readingId: String(row.reading_id),
    book,
    date: row.read_on || null,
    progress: { unit: row.unit, value: row.value },
    percent: fraction === null ? null : Math.round(100 * fraction),
    pagesRead: row.read_on ? Math.max(0, row.pages_read) : 0,
    minutesRead: row.read_on ? Math.max(0, row.minutes_read) : 0,
    text: row.text,
    reaction: row.reaction,
    isPosted: row.is_posted === 1 && row.is_removed === 0,
    isRemoved: row.is_removed === 1,
  };
}
