import type { Suggestion } from "~/contracts/recommendations/calls";
import type { BookRow } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { byAuthorOf, inCategoryOf } from "./fallbacks";
import { readNeighbours } from "./stored-neighbours";
import { fillShelf, firstEligible, type Scope } from "./suggestions";

export function alsoLiked(db: Db, book: BookRow): Promise<Suggestion[]> {
  const scope = { db, known: { bookId: book.id } };
  return fillShelf([() => byReadersOf(scope, book), () => byAuthorOf(scope, book), () => inCategoryOf(scope, book)]);
}

async function byReadersOf(scope: Scope, book: BookRow): Promise<Suggestion[]> {
  const neighbours = (await readNeighbours(scope.db, [book.id])).get(book.id) ?? [];
  return (await firstEligible(scope, neighbours)).map(({ card }) => ({ ...card, reason: null }));
}
