import { setImmediate } from "node:timers/promises";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";

const SLICE = 2000;

/** Goes through a reader's entries, joined to their books, in slices that let other requests through. */
export async function mapLibrary<T>(db: Db, userId: number, read: (slice: Slice) => Promise<T[]>): Promise<T[]> {
  const held = await db
    .selectFrom("library_items")
    .select("book_id")
    .where("user_id", "=", userId)
    .orderBy("book_id")
    .execute();
  const parts: T[][] = [];
  for (const batch of batches(held, SLICE)) {
    parts.push(await read(sliceOf(db, userId, batch[0]?.book_id ?? 0, batch.at(-1)?.book_id ?? 0)));
    await setImmediate();
  }
  return parts.flat();
}

export type Slice = ReturnType<typeof sliceOf>;

function sliceOf(db: Db, userId: number, firstBookId: number, lastBookId: number) {
  return db
    .selectFrom("library_items")
    .innerJoin("books", "books.id", "library_items.book_id")
    .select("library_items.id")
    .where("library_items.user_id", "=", userId)
    .where("library_items.book_id", ">=", firstBookId)
    .where("library_items.book_id", "<=", lastBookId);
}
