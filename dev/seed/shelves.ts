import type { Status } from "~/contracts/library/limits";
import type { Db } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { momentAt, shelveBook } from "~/server/reading/library/shelve";
import { chance, daysAgo, HISTORY_DAYS, likes, type Reader, type SampleBook } from "./cast";
import type { PlannedReview } from "./reviews";

type Step = [status: Status, ageInDays: number];

/** Readers of the same tastes end up holding the same books, which is what recommendations learn from. */
export async function fillShelves(tx: Db, site: Site, readers: Reader[], books: SampleBook[], all: PlannedReview[]) {
  for (const book of books) {
    const reviews = all.filter(({ bookId }) => bookId === book.id);
    for (const reader of readers) {
      for (const [status, ageInDays] of stepsOf(reader, book, reviews)) {
        await shelveBook(tx, reader.id, book.id, status, momentAt(site, daysAgo(ageInDays)));
      }
    }
  }
}

function stepsOf(reader: Reader, book: SampleBook, reviews: PlannedReview[]): Step[] {
  const draw = (what: string) => chance(what, reader.id, book.title);
  const finished = (ageInDays: number): Step[] => [
    ["reading", ageInDays + 3 + draw("pace") * 25],
    ["read", ageInDays],
  ];
  const own = reviews.find(({ author }) => author === reader);
  if (own) return finished(own.ageInDays + 0.1);

  const odds = likes(reader, book) ? 0.3 + reviews.length * 0.17 : reviews.length * 0.05;
  if (draw("holds") > odds) return [];
  const ageInDays = 0.1 + draw("age") ** 2 * (HISTORY_DAYS - 40);
  if (draw("status") < 0.07) return [["reading", 0.1 + draw("age") * 12]];
  return draw("status") < 0.35 ? [["to-read", ageInDays]] : finished(ageInDays);
}
