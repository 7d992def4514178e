import { sql } from "kysely";
import type { Suggestion } from "~/contracts/recommendations/calls";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isListed } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";

export const SHELF_SIZE = 12;

/** Which listed books are no suggestion: the one on screen, or those that a reader already has. */
export type Known = { bookId: number } | { readerId: number };

export interface Scope {
  db: Db;
  known: Known;
}

/** Fills a shelf from each source in turn, asking no more of them than it takes. */
export async function fillShelf(sources: (() => Promise<Suggestion[]>)[]): Promise<Suggestion[]> {
  const shelf = new Map<string, Suggestion>();
  for (const source of sources) {
    for (const book of await source()) if (!shelf.has(book.id)) shelf.set(book.id, book);
    if (shelf.size >= SHELF_SIZE) break;
  }
  return [...shelf.values()].slice(0, SHELF_SIZE);
}

export function eligibleBooks(db: Db, known: Slot<Known>) {
  const listed = db.selectFrom("books").select(CARD_COLUMNS).where(isListed);
  if ("bookId" in known) return listed.where("books.id", "<>", known.bookId);
  const isNotIn = (table: "library_items" | "reviews") =>
    sql<boolean>`not exists (select 1 from ${sql.table(table)} own where own.user_id = ${known.readerId} and own.book_id = books.id)`;
  return listed.where(isNotIn("library_items")).where(isNotIn("reviews"));
}

const eligibleAmong = compiledOnce((db, known: Slot<Known>, ids: Slot<number[]>) =>
  eligibleBooks(db, known).where("id", "in", ids),
);

/** A shelf's worth of the eligible books among `ideas`, in order, each with its card. */
export async function firstEligible<T extends { bookId: number }>(scope: Scope, ideas: T[]) {
  const found = [];
  for (const batch of batches(ideas, SHELF_SIZE + 2)) {
    const ids = batch.map(({ bookId }) => bookId);
    const rows = await eligibleAmong(scope.db, scope.known, ids);
    const cards = new Map(rows.map((row) => [row.book_id, toCard(row)]));
    for (const idea of batch) {
      const card = cards.get(idea.bookId);
      if (card) found.push({ idea, card });
    }
    if (found.length >= SHELF_SIZE) break;
  }
  return found.slice(0, SHELF_SIZE);
}
