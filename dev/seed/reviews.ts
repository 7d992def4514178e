import type { Db } from "~/server/platform/db/database";
import { addComment } from "~/server/reading/reviews/comments";
import { addLike } from "~/server/reading/reviews/likes";
import { addReview } from "~/server/reading/reviews/write";
import { chance, daysAgo, HISTORY_DAYS, likes, type Reader, type SampleBook } from "./cast";
import { readSample } from "./sample";

export interface PlannedReview {
  bookId: number;
  author: Reader;
  /** The other readers, the keenest on this book first. */
  audience: Reader[];
  rating: number;
  text: string;
  comments: string[];
  ageInDays: number;
}

/** Gives each written review an author who likes that kind of book, and a date. Oldest first. */
export async function planReviews(readers: Reader[], books: SampleBook[]): Promise<PlannedReview[]> {
  const written = await readSample("reviews.csv");
  const planned = books.flatMap((book) => {
    const keenness = (reader: Reader) => Number(likes(reader, book)) + chance("keen", reader.id, book.title);
    const byKeenness = readers.toSorted((a, b) => keenness(b) - keenness(a));
    return written
      .filter(({ title }) => title === book.title)
      .flatMap(({ rating, text, comments }, position) => {
        const author = byKeenness[position];
        if (!author) return [];
        return {
          bookId: book.id,
          author,
          audience: byKeenness.filter((reader) => reader !== author),
          rating: Number(rating),
          text,
          comments: comments.split("\n").filter(Boolean),
          ageInDays: 0.2 + chance("age", text) ** 2 * (HISTORY_DAYS - 40),
        };
      });
  });
  return planned.sort((a, b) => b.ageInDays - a.ageInDays);
}

export async function addReviews(tx: Db, planned: PlannedReview[]): Promise<void> {
  for (const { bookId, author, audience, rating, text, comments, ageInDays } of planned) {
    const reviewId = await addReview(tx, { userId: author.id, bookId, rating, text, createdAt: daysAgo(ageInDays) });
    if (reviewId === null) continue;

    for (const [position, { id }] of audience.entries()) {
      const comment = comments[position];
      const createdAt = daysAgo(ageInDays * 0.95 ** (position + 1));
      if (comment) await addComment(tx, { userId: id, reviewId, text: comment, createdAt });
      if (chance("like", id, text) < 0.05 + comments.length * 0.2) {
        await addLike(tx, id, reviewId);
      }
    }
  }
}
