import type { Status } from "~/contracts/library/limits";
import type { Suggestion } from "~/contracts/recommendations/calls";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { byAuthorOf, inCategoryOf, interleaved, starterBooks } from "./fallbacks";
import type { Scope } from "./scope";
import { nextVolumesAfter } from "./series-order";
import { readNeighbours } from "./stored-neighbours";
import { fillShelf, firstEligible } from "./suggestions";
import { latestTastes, type Taste } from "./tastes";

const BECAUSE: Record<Status, string> = {
  read: "Porque você leu",
  reading: "Porque você está lendo",
  "to-read": "Porque você quer ler",
  abandoned: "Porque você começou",
};

const BEST_IDEAS = 140;
const NEXT_VOLUME_WEIGHT = 0.1;
const FAVOURITES_FOR_FALLBACKS = 3;

/** Follows the reader's shelf as it is now; only the neighbours are worked out beforehand. */
export async function forYou(db: Db, userId: number): Promise<Suggestion[]> {
  const scope = { db, known: { readerId: userId } };
  const tastes = await latestTastes(db, userId);

  async function fromFavourites(fallback: (scope: Scope, book: SourceBook) => Promise<Suggestion[]>) {
    const favourites = await booksOf(db, tastes.slice(0, FAVOURITES_FOR_FALLBACKS));
    return interleaved(await Promise.all([...favourites.values()].map((book) => fallback(scope, book))));
  }
  return fillShelf(scope, [
    () => byLikeMindedReaders(scope, tastes),
    () => fromFavourites(byAuthorOf),
    () => fromFavourites(inCategoryOf),
    () => starterBooks(scope),
  ]);
}

/** Each liked book votes for its neighbours and its sequel. The one that gave a book most is named as the reason. */
async function byLikeMindedReaders(scope: Scope, tastes: Taste[]): Promise<Suggestion[]> {
  const likedIds = tastes.map(({ bookId }) => bookId);
  const [neighbours, sequels] = await Promise.all([
    readNeighbours(scope.db, likedIds),
    nextVolumesAfter(scope, likedIds),
  ]);
  for (const { afterId, bookId } of sequels) {
    neighbours.set(afterId, [...(neighbours.get(afterId) ?? []), { bookId, weight: NEXT_VOLUME_WEIGHT }]);
  }
  const tallies = new Map<number, { bookId: number; score: number; bestVote: number; because: Taste }>();
  for (const taste of tastes) {
    for (const { bookId, weight } of neighbours.get(taste.bookId) ?? []) {
      const vote = weight * taste.liking;
      const tally = tallies.get(bookId);
      if (!tally) tallies.set(bookId, { bookId, score: vote, bestVote: vote, because: taste });
      else if (vote > tally.bestVote)
        Object.assign(tally, { score: tally.score + vote, bestVote: vote, because: taste });
      else tally.score += vote;
    }
  }
  for (const id of likedIds) tallies.delete(id);

  const ranked = [...tallies.values()].sort((a, b) => b.score - a.score);
  const best = await firstEligible(scope, ranked.slice(0, BEST_IDEAS));
  const books = await booksOf(scope.db, [...new Set(best.map(({ idea }) => idea.because))]);
  return best.map(({ card, idea: { bookId, because } }) => ({
    ...card,
    reason:
      sequels.find((sequel) => sequel.bookId === bookId)?.reason ??
      `${BECAUSE[because.status]} ${books.get(because.bookId)?.title}`,
  }));
}

interface SourceBook {
  id: number;
  title: string;
  authors: string;
}

async function booksOf(db: Db, tastes: Taste[]): Promise<Map<number, SourceBook>> {
  if (tastes.length === 0) return new Map();
  const ids = tastes.map(({ bookId }) => bookId);
  return new Map((await sourceBooks(db, ids)).map((row) => [row.id, row]));
}

const sourceBooks = compiledOnce((db, ids: Slot<number[]>) =>
  db.selectFrom("books").select(["id", "title", "authors"]).where("id", "in", ids).orderBy("id"),
);
