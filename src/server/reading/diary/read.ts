import { setImmediate } from "node:timers/promises";
import type { DiaryEntry } from "~/contracts/diary/shapes";
import { fractionOf, type Lengths } from "~/contracts/library/progress";
import type { Progress } from "~/contracts/library/shapes";
import { CARD_COLUMNS } from "~/server/catalogue/books/cards";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { batches, compiledCount, compiledPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { HELD_EDITION_COLUMNS, toHeldCard } from "~/server/reading/library/edition";
import { itemNotFound } from "~/server/reading/library/read";
import { heldCopies } from "./how-far";

export const entryNotFound = () => notFound("Registro não encontrado.");

type Scope = { itemId: number } | { userId: number; date?: string };

export async function listBookDiary(site: Site, userId: number, itemId: number, paging: Paging) {
  if ((await ownItem(site.db, userId, itemId)).length === 0) throw itemNotFound();
  return listEntries(site, { itemId }, paging);
}

const ownItem = compiledOnce((db, userId: Slot<number>, id: Slot<number>) =>
  db.selectFrom("library_items").select("id").where("id", "=", id).where("user_id", "=", userId),
);

export async function listEntries(site: Site, scope: Scope, paging: Paging) {
  const { db } = site;
  const total = await whileUnchanged(site, `diary ${JSON.stringify(scope)}`, () => countIn(db, scope));
  return { entries: await entriesAmong(db, await newestFirst(db, paging, total, scope)), ...pageInfo(paging, total) };
}

const countIn = compiledCount(idsIn);
const newestFirst = compiledPages(
  [
    ["read_on", "desc"],
    ["id", "desc"],
  ],
  idsIn,
);

function idsIn(db: Db, scope: OrSlot<Scope>) {
  const ids = db.selectFrom("diary_entries").select("id");
  if ("itemId" in scope) return ids.where("item_id", "=", scope.itemId);
  const hers = ids.where("user_id", "=", scope.userId);
  return scope.date ? hers.where("read_on", "=", scope.date) : hers;
}

export async function getEntry(db: Db, id: number): Promise<DiaryEntry> {
  const [entry] = await entriesAmong(db, [{ id }]);
  if (!entry) throw entryNotFound();
  return entry;
}

export async function exportDiary({ db }: Site, userId: number) {
  const diary = [];
  for (const batch of batches(await idsIn(db, { userId }).orderBy("read_on").orderBy("id").execute())) {
    for (const { _id, book, ...entry } of await entriesAmong(db, batch)) {
      diary.push({ id: _id, bookId: book.id, title: book.title, ...entry });
    }
    await setImmediate();
  }
  return { diary };
}

/** Those of the library entries in whose diary their reader has written. */
export async function itemsWithDiary(db: Db, itemIds: number[]): Promise<Set<number>> {
  const written = db.selectFrom("diary_entries").select("item_id").distinct().where("created_at", "is not", null);
  return new Set((await written.where("item_id", "in", itemIds).execute()).map(({ item_id }) => item_id));
}

async function entriesAmong(db: Db, found: { id: number }[]): Promise<DiaryEntry[]> {
  const ids = found.map(({ id }) => id);
  return ids.length === 0 ? [] : inOrderOf(ids, await rowsAmong(db, ids)).map(toEntry);
}

const rowsAmong = compiledOnce(entryRows);

export function entryRows(db: Db, ids: Slot<number[]>) {
  return heldCopies(db)
    .innerJoin("diary_entries", "diary_entries.item_id", "library_items.id")
    .select([...CARD_COLUMNS, ...HELD_EDITION_COLUMNS])
    .select(["diary_entries.id", "item_id", "reading_id", "read_on", "unit", "value", "fraction", "text", "reaction"])
    .select(["pages_read", "minutes_read", "posted_at", "is_posted", "diary_entries.is_removed"])
    .where("diary_entries.id", "in", ids);
}

/** A length that she gave only later still places the entry. */
export function fractionAt(row: Progress & Lengths & { fraction: number | null }): number | null {
  return row.fraction ?? fractionOf(row, row);
}

export function toEntry(row: RowOf<typeof rowsAmong>): DiaryEntry {
  const fraction = fractionAt(row);
  return {
    _id: String(row.id),
    itemId: String(row.item_id),
    readingId: String(row.reading_id),
    book: toHeldCard(row),
    date: row.read_on || null,
    progress: { unit: row.unit, value: row.value },
    percent: fraction === null ? null : Math.round(100 * fraction),
    pagesRead: Math.max(0, row.pages_read),
    minutesRead: Math.max(0, row.minutes_read),
    text: row.text,
    reaction: row.reaction,
    isPosted: row.is_posted === 1 && row.is_removed === 0,
    isRemoved: row.is_removed === 1,
  };
}
