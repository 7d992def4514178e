import type { BookCard } from "~/contracts/books/shapes";
import type { Suggestion } from "~/contracts/recommendations/calls";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isListed } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { isKnown, type Known, type Scope } from "./scope";
import { withoutVolumesOutOfOrder } from "./series-order";
import { withoutTranslations } from "./translations";

export const SHELF_SIZE = 12;

/** Fills a shelf from each source in turn, asking no more of them than it takes. */
export async function fillShelf(scope: Scope, sources: (() => Promise<Suggestion[]>)[]): Promise<Suggestion[]> {
  const offered = new Map<string, Suggestion>();
  let shelf: Suggestion[] = [];
  for (const source of sources) {
    for (const book of await source()) if (!offered.has(slotOf(book))) offered.set(slotOf(book), book);
    if (offered.size < SHELF_SIZE && source !== sources.at(-1)) continue;
    shelf = await withoutTranslations(scope, [...offered.values()]);
    if (shelf.length >= SHELF_SIZE) break;
  }
  return shelf.slice(0, SHELF_SIZE);
}

/** Two books with one number in a series are one suggestion. */
const slotOf = ({ id, series: [place] }: BookCard) => (place?.position ? `${place.id} ${place.position}` : id);

export function eligibleBooks(db: Db, known: Slot<Known>) {
  return db
    .selectFrom("books")
    .select(CARD_COLUMNS)
    .where(isListed)
    .where(({ not }) => not(isKnown("books.id", known)));
}

const eligibleAmong = compiledOnce((db, known: Slot<Known>, ids: Slot<number[]>) =>
  eligibleBooks(db, known).where("id", "in", ids),
);

/** A shelf's worth of the eligible books among `ideas`, in order, each with its card. */
export async function firstEligible<T extends { bookId: number }>(scope: Scope, ideas: T[]) {
  const found = [];
  for (const batch of batches(ideas, SHELF_SIZE + 6)) {
    const ids = batch.map(({ bookId }) => bookId);
    const rows = await eligibleAmong(scope.db, scope.known, ids);
    const cards = new Map(
      (await withoutVolumesOutOfOrder(scope, rows.map(toCard))).map((card) => [Number(card.id), card]),
    );
    for (const idea of batch) {
      const card = cards.get(idea.bookId);
      if (card) found.push({ idea, card });
    }
    if (found.length >= SHELF_SIZE) break;
  }
  return found.slice(0, SHELF_SIZE);
}
