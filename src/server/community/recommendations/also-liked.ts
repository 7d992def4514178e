import type { Suggestion } from "~/contracts/recommendations/calls";
import type { BookRow } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { byAuthorOf, inCategoryOf } from "./fallbacks";
import type { Scope } from "./scope";
import { nextVolumesAfter } from "./series-order";
import { readNeighbours } from "./stored-neighbours";
import { fillShelf, firstEligible } from "./suggestions";

export function alsoLiked(db: Db, book: BookRow): Promise<Suggestion[]> {
  const scope = { db, known: { bookId: book.id }, standsAlone: book.series === "[]" };
  return fillShelf(scope, [
    () => byReadersOf(scope, book),
    () => byAuthorOf(scope, book),
    () => inCategoryOf(scope, book),
  ]);
}

/** The next volume leads. It alone has a reason, and only if readers did not choose it. */
async function byReadersOf(scope: Scope, book: BookRow): Promise<Suggestion[]> {
  const neighbours = (await readNeighbours(scope.db, [book.id])).get(book.id) ?? [];
  const sequels = scope.standsAlone ? [] : await nextVolumesAfter(scope, [book.id]);
  const reasons = new Map<number, string | null>(sequels.map(({ bookId, reason }) => [bookId, reason]));
  for (const { bookId } of neighbours) reasons.set(bookId, null);
  const ideas = [...reasons].map(([bookId, reason]) => ({ bookId, reason }));
  return (await firstEligible(scope, ideas)).map(({ card, idea }) => ({ reason: idea.reason, ...card }));
}
