import { setImmediate } from "node:timers/promises";
import { RATING_COLUMNS } from "~/server/catalogue/books/ratings";
import { type Db, isoTime } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { inSlices } from "~/server/platform/db/slices";
import { removeEntries, withReadings } from "./store";

const BATCH = 200;

export const EXPORTED_BOOK_COLUMNS = [
  "books.title",
  "books.subtitle",
  "books.authors",
  "books.series",
  "books.publisher",
  "books.year",
  "books.pages",
  ...RATING_COLUMNS,
] as const;

/** A reader's whole library, oldest first, in slices that let other requests through. */
export async function* entriesInSlices(db: Db, userId: number) {
  const all = (await entriesOf(db, userId)).map(({ id }) => id).sort((one, other) => one - other);
  for (const ids of batches(all, BATCH)) {
    const rows = await db
      .selectFrom("library_items")
      .innerJoin("books", "books.id", "library_items.book_id")
      .selectAll("library_items")
      .select(EXPORTED_BOOK_COLUMNS)
      .where("library_items.id", "in", ids)
      .orderBy("library_items.id")
      .execute();
    yield await withReadings(db, rows);
    await setImmediate();
  }
}

export async function exportLibrary(db: Db, userId: number) {
  const library = [];
  for await (const slice of entriesInSlices(db, userId)) {
    for (const { bookId, row, entry } of slice) {
      const { importMarks: _, trail: __, createdAt, statusChangedAt, ...kept } = entry;
      library.push({
        bookId: String(bookId),
        title: row.title,
        authors: JSON.parse(row.authors),
        ...kept,
        createdAt: isoTime(createdAt),
        statusChangedAt: isoTime(statusChangedAt),
      });
    }
  }
  return { library };
}

/** A cascade would remove the entries but leave each book's count of readers too high. */
export async function eraseLibrary(db: Db, userId: number): Promise<void> {
  await inSlices(db, await entriesOf(db, userId), (tx, ids) => removeEntries(tx, userId, ids));
}

function entriesOf(db: Db, userId: number) {
  return db.selectFrom("library_items").select("id").where("user_id", "=", userId).execute();
}
