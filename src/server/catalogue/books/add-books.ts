import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { linkAuthors, linkCategories, linkIsbns } from "./book-links";
import { workKey } from "./identity";
import { nextRevision } from "./revision";
import { type BookFields, toColumns } from "./stored-books";

export interface NewBook extends Partial<Omit<BookFields, "status">> {
  title: string;
  authors: string[];
  /** The reader who added it. Such a book stays pending until an admin approves it. */
  addedBy?: number | null;
}

/** Adds books in one transaction, without looking for duplicates, and gives their ids in order. */
export function addBooks(db: Db, books: readonly NewBook[]): Promise<number[]> {
  return transact(db, async (tx) => {
    const revision = await nextRevision(tx);
    const ids: number[] = [];
    for (const batch of batches(books)) ids.push(...(await addBatch(tx, batch, revision)));
    return ids;
  });
}

export function withDefaults(book: NewBook): BookFields {
  return {
    status: book.addedBy ? "pending" : "listed",
    title: book.title,
    subtitle: book.subtitle ?? null,
    authors: book.authors,
    isbns: book.isbns ?? [],
    categories: book.categories ?? [],
    description: book.description ?? null,
    pages: book.pages ?? null,
    year: book.year ?? null,
    publisher: book.publisher ?? null,
    coverHash: book.coverHash ?? null,
    basePopularity: book.basePopularity ?? 0,
  };
}

async function addBatch(tx: Db, batch: NewBook[], revision: number): Promise<number[]> {
  const created_at = Date.now();
  const rows = batch.map((book) =>
    Object.assign(toColumns(withDefaults(book)), {
      added_by: book.addedBy ?? null,
      work_key: workKey(book),
      revision,
      created_at,
    }),
  );
  const inserted = await tx.insertInto("books").values(rows).returning("id").execute();
  // Ids grow in the order of the rows, but come back in no promised order.
  const ids = inserted.map(({ id }) => id).sort((a, b) => a - b);

  const books = batch.map((book, at) =>
    Object.assign(withDefaults(book), {
      id: ids[at] ?? 0,
      base_popularity: book.basePopularity ?? 0,
      reader_count: 0,
      review_count: 0,
      rating_sum: 0,
    }),
  );
  await linkIsbns(tx, books);
  await linkAuthors(tx, books);
  await linkCategories(tx, books);
  return ids;
}
