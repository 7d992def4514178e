import type { Db } from "~/server/platform/db/database";
import { giveIds } from "~/server/platform/db/id-lists";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { linkAuthors } from "./authors/author-links";
import { linkCategories } from "./book-links";
import { withChange } from "./editions/best-edition";
import { type Edition, newEdition } from "./editions/edition";
import { saveEditions } from "./editions/save-editions";
import { workKey } from "./identity";
import { saveOtherTitles } from "./other-titles";
import { nextRevision } from "./revision";
import { linkSeries, resolveSeries } from "./series/series-links";
import { type BookFields, toColumns } from "./stored-books";

export interface NewBook extends Partial<Omit<BookFields, "status" | "editions">> {
  title: string;
  authors: string[];
  /** Without them, its ISBNs and details make its editions. */
  editions?: Partial<Edition>[];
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
  const fields: BookFields = {
    status: book.addedBy ? "pending" : "listed",
    title: book.title,
    subtitle: book.subtitle ?? null,
    authors: book.authors,
    authorBirths: book.authorBirths ?? [],
    originalTitle: book.originalTitle ?? null,
    series: book.series ?? [],
    editions: [],
    isbns: book.isbns ?? [],
    categories: book.categories ?? [],
    description: book.description ?? null,
    pages: book.pages ?? null,
    year: book.year ?? null,
    publisher: book.publisher ?? null,
    coverHash: book.coverHash ?? null,
    basePopularity: book.basePopularity ?? 0,
  };
  return withChange(fields, { editions: book.editions?.map((edition) => newEdition(book.title, edition)) });
}

async function addBatch(tx: Db, batch: NewBook[], revision: number): Promise<number[]> {
  const created_at = Date.now();
  const books = batch.map((book) =>
    Object.assign(withDefaults(book), {
      id: 0,
      added_by: book.addedBy ?? null,
      base_popularity: book.basePopularity ?? 0,
      reader_count: 0,
      review_count: 0,
      rating_sum: 0,
      bare_rating_count: 0,
      bare_rating_sum: 0,
    }),
  );
  await resolveSeries(tx, books);
  const rows = books.map((book) =>
    Object.assign(toColumns(book), { added_by: book.added_by, work_key: workKey(book), revision, created_at }),
  );
  giveIds(books, await tx.insertInto("books").values(rows).returning("id").execute());
  await saveEditions(tx, books);
  await saveOtherTitles(tx, books);
  await linkAuthors(tx, books);
  await linkSeries(tx, books);
  await linkCategories(tx, books);
  return books.map(({ id }) => id);
}
