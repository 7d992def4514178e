import { setImmediate } from "node:timers/promises";
import type { QuotePreview } from "~/contracts/quote-import/shapes";
import { MAX_LOOKALIKES } from "~/contracts/shelf-import/limits";
import { dropOldPreviews } from "~/server/operations/reader-imports/lifecycle";
import type { Db } from "~/server/platform/db/database";
import { batches, countRows } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import type { Upload } from "~/server/platform/http/upload";
import type { Clipping, Source } from "./clippings/clipping";
import { readClippings } from "./clippings/read-clippings";
import { findBooks, findLookalikes } from "./find-books";

/** Small enough that applying one holds other requests for only a few milliseconds. */
const PER_BATCH = 100;
const PROBLEMS_SHOWN = 100;
const BOOKS_SHOWN = 500;

/** Reads the file and keeps its clippings until the reader confirms. The file itself is not stored. */
export async function startImport(db: Db, userId: number, file: Upload, encoding?: string) {
  const { quotes, rejected, ...counts } = await readClippings(file.bytes, encoding);
  const parts = [...batches(quotes, PER_BATCH)];
  const preview: QuotePreview = {
    ...counts,
    ...(await previewBooks(db, userId, quotes)),
    fileName: file.name,
    total: quotes.length,
    known: await countKnown(db, userId, quotes),
    rejectedCount: rejected.length,
    rejected: rejected.slice(0, PROBLEMS_SHOWN),
  };
  return transact(db, async (tx) => {
    await dropOldPreviews(tx, "quote_imports", userId);
    const started = await tx
      .insertInto("quote_imports")
      .values({ user_id: userId, status: "preview", created_at: Date.now(), preview: JSON.stringify(preview) })
      .returningAll()
      .executeTakeFirstOrThrow();
    const rows = parts.map((part) => ({ import_id: started.id, clippings: JSON.stringify(part) }));
    for (const batch of batches(rows, 50)) await tx.insertInto("quote_import_batches").values(batch).execute();
    return started;
  });
}

async function previewBooks(db: Db, userId: number, quotes: Clipping[]) {
  const sources = new Map<string, Source & { row: number; count: number }>();
  for (const { source, row } of quotes) {
    const counted = sources.get(source.key) ?? { ...source, row, count: 0 };
    counted.count++;
    sources.set(source.key, counted);
  }
  const books: QuotePreview["books"] = [];
  const lookalikes: QuotePreview["lookalikes"] = [];
  for (const batch of batches([...sources.values()], PER_BATCH)) {
    const found = await findBooks(db, userId, batch);
    const unknown = batch.filter(({ key }) => !found.has(key));
    const alike = await findLookalikes(db, userId, unknown);
    for (const { key, row, title, count } of batch) {
      const [book, lookalike] = [found.get(key), alike.get(key)];
      books.push({ row, title: book?.title ?? title, bookId: book ? String(book.id) : null, count });
      if (lookalike) lookalikes.push({ row, title, catalogueTitle: lookalike.title });
    }
    await setImmediate();
  }
  return {
    bookCount: books.length,
    unmatchedCount: books.filter(({ bookId }) => !bookId).length,
    books: books.sort((one, other) => other.count - one.count).slice(0, BOOKS_SHOWN),
    lookalikes: lookalikes.slice(0, MAX_LOOKALIKES),
  };
}

async function countKnown(db: Db, userId: number, quotes: Clipping[]): Promise<number> {
  let known = 0;
  for (const batch of batches(quotes.map(({ passage }) => passage.fingerprint))) {
    known += await countRows(db.selectFrom("quotes").where("user_id", "=", userId).where("fingerprint", "in", batch));
  }
  return known;
}
