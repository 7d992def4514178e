import { setImmediate } from "node:timers/promises";
import { stringify } from "csv-stringify/sync";
import { calendarDate } from "~/common/dates";
import { isEditionVisibleTo } from "~/server/catalogue/books/editions/read-editions";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import { newEntry } from "~/server/reading/library/entry";
import { EXPORTED_BOOK_COLUMNS, entriesInSlices } from "~/server/reading/library/personal-data";
import { COLUMNS, type ExportedEntry } from "./columns";
import { guardInnerFormulas } from "./own-format";

export async function writeLibraryCsv(site: Site, userId: number): Promise<string> {
  // Without the byte order mark, Excel garbles the accents.
  let csv = stringify([Object.keys(COLUMNS)], { bom: true });
  for await (const slice of exportedEntries(site, userId)) {
    const rows = slice.map((exported) =>
      Object.values(COLUMNS).map((cell) => guardInnerFormulas(String(cell(exported) ?? ""))),
    );
    csv += stringify(rows, { escape_formulas: true });
  }
  return csv;
}

async function* exportedEntries({ db, settings }: Site, userId: number): AsyncGenerator<ExportedEntry[]> {
  const dayOf = (instant: number) => calendarDate(instant, settings.TIME_ZONE);
  for await (const slice of booksInSlices(db, userId)) {
    const bookIds = slice.map(({ bookId }) => bookId);
    if (bookIds.length === 0) continue;
    const editions = await db
      .selectFrom("editions")
      .select(["id", "book_id", "isbn13", "title", "publisher", "year", "pages"])
      .where(isEditionVisibleTo(userId))
      .where("book_id", "in", bookIds)
      .orderBy("position")
      .execute();
    const reviews = await db
      .selectFrom("reviews")
      .select(["book_id", "rating", "text", "created_at"])
      .where("user_id", "=", userId)
      .where("book_id", "in", bookIds)
      .execute();
    yield slice.map(({ id, bookId, entry, row }) => {
      const review = reviews.find(({ book_id }) => book_id === bookId);
      const own = editions.find((edition) => edition.id === entry.editionId);
      const subtitle = own && own.title !== row.title ? null : row.subtitle;
      return {
        entry,
        isShelved: id !== null,
        book: { ...row, ...own, subtitle, pages: own?.pages ?? row.pages },
        series: JSON.parse(row.series),
        authors: JSON.parse(row.authors),
        isbn13: (own ?? editions.find(({ book_id, isbn13 }) => book_id === bookId && isbn13))?.isbn13,
        addedOn: dayOf(entry.createdAt),
        review: review && { ...review, writtenOn: dayOf(review.created_at) },
      };
    });
  }
}

/** The library, then the books that were reviewed without being shelved. */
async function* booksInSlices(db: Db, userId: number) {
  yield* entriesInSlices(db, userId);
  const unshelved = await db
    .selectFrom("reviews")
    .innerJoin("books", "books.id", "reviews.book_id")
    .select([...EXPORTED_BOOK_COLUMNS, "reviews.book_id", "reviews.created_at"])
    .where("reviews.user_id", "=", userId)
    .where("reviews.book_id", "not in", db.selectFrom("library_items").select("book_id").where("user_id", "=", userId))
    .orderBy("reviews.id")
    .execute();
  for (const rows of batches(unshelved, 200)) {
    yield rows.map((row) => ({ bookId: row.book_id, id: null, entry: newEntry(row.created_at), row }));
    await setImmediate();
  }
}
