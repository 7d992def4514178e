import { fold } from "~/common/text";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { keysOf } from "~/server/catalogue/books/series/series-links";
import { joinSeries, type SeriesPlace, seriesKey } from "~/server/catalogue/books/series/series-place";
import { loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { isInCatalogue, isOfListedBook } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { vouchedBooks } from "./vouching";

/** By book id. */
type Places = Map<number, SeriesPlace>;

/** One reader's word gives a series to a book that she added, or whose title bears her out. Any other takes three. */
export async function adoptSeries(tx: Db, userId: number, offered: Places): Promise<void> {
  if (offered.size === 0) return;
  await fillSeries(
    tx,
    offered,
    (book, place) => (book.addedBy === userId && !isInCatalogue(book)) || isBorneOut(tx, book, place),
  );
  await adoptVouchedSeries(tx, [...offered.keys()]);
}

export async function adoptVouchedSeries(tx: Db, ids: number[]): Promise<void> {
  await lockCatalogue(tx);
  const agreed = await awaitingSeries(tx).where("brought.book_id", "in", ids).execute();
  await fillSeries(tx, new Map(agreed.map(({ id, series_place }) => [id, JSON.parse(series_place)])), () => true);
  for (const { id, series_place } of agreed) {
    const settled = tx.updateTable("brought_books").where("book_id", "=", id).where("series_place", "=", series_place);
    await settled.set({ series_place: null }).execute();
  }
}

export const awaitingSeries = (db: Db) =>
  vouchedBooks(db)
    .select("series_place")
    .where("series_place", "is not", null)
    .groupBy("series_place")
    .$narrowType<{ series_place: string }>();

async function fillSeries(
  tx: Db,
  places: Places,
  isTrusted: (book: StoredBook, place: SeriesPlace) => boolean | Promise<boolean>,
): Promise<void> {
  const changes = [];
  for (const [id, book] of await loadBooks(tx, [...places.keys()])) {
    const place = places.get(id);
    if (place && !book.editedFields.includes("series") && (await isTrusted(book, place)))
      changes.push({ id, series: joinSeries(book.series, [place]) });
  }
  if (changes.length > 0) await updateBooks(tx, changes);
}

/** The title names a series of its author's that the catalogue shows, so the reader adds only a number. */
async function isBorneOut(tx: Db, book: StoredBook, place: SeriesPlace): Promise<boolean> {
  if (place.label || !` ${fold(book.title)} `.includes(` ${seriesKey(place.name)} `)) return false;
  const listedVolume = tx
    .selectFrom("series_keys")
    .innerJoin("book_series", "book_series.series_id", "series_keys.series_id")
    .select("book_id")
    .where("key", "in", keysOf(book, place))
    .where(isOfListedBook("book_series"));
  return Boolean(await listedVolume.limit(1).executeTakeFirst());
}
