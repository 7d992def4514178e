import { popularityOf } from "~/server/catalogue/books/counters";
import { isInPortuguese } from "~/server/catalogue/books/isbn";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { Step } from "./standing";

/** Of the books with one number: the one that the reader holds, else one in Portuguese, else the best known. */
export async function bookForStep(db: Db, { books }: Step): Promise<number> {
  const ids = books.map(({ bookId }) => bookId);
  const obvious = books.find(({ status }) => status || books.length === 1);
  if (obvious) return obvious.bookId;
  const rivals = await rivalRows(db, ids);
  rivals.sort((a, b) => Number(isInPortuguese(b)) - Number(isInPortuguese(a)) || popularityOf(b) - popularityOf(a));
  return rivals[0]?.id ?? Math.min(...ids);
}

const rivalRows = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("books")
    .leftJoin("editions", (best) => best.onRef("editions.book_id", "=", "books.id").on("editions.position", "=", 0))
    .select(["books.id", "base_popularity", "books.reader_count", "review_count", "language", "isbn13"])
    .where("books.id", "in", ids)
    .orderBy("books.id"),
);
