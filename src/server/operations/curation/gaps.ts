import { BOOK_GAPS, type BookGap } from "~/contracts/curation/limits";
import { listedCards } from "~/server/catalogue/books/cards";
import { loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { isListed } from "~/server/catalogue/books/visibility";
import { forAMinute, whileUnchanged } from "~/server/platform/cache";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";

const MOST_HELD = 500;

const LACKS: Record<BookGap, (book: StoredBook) => boolean> = {
  cover: (book) => !book.coverHash,
  description: (book) => !book.description,
  category: (book) => book.categories.length === 0,
  pages: (book) => !book.pages,
  isbn: (book) => book.isbns.length === 0,
  author: (book) => book.authors.length === 0,
};

/** What the most held books lack. Until readers arrive, imported popularity says which they will be. */
export async function listGaps(site: Site, query: Paging & { lacking?: BookGap }) {
  const mostHeld = site.db
    .selectFrom("books")
    .select(["id", "reader_count"])
    .where(isListed)
    .orderBy("reader_count", "desc")
    .orderBy("base_popularity", "desc")
    .orderBy("id");
  const choose = async () => (await mostHeld.limit(MOST_HELD).execute()).map(({ id }) => id);
  const ids = await forAMinute(site, "most held books", choose);
  // Kept apart, since every shelving changes the ranking and few writes change the lacks.
  const ranked = await whileUnchanged(site, `holders of ${ids}`, () => mostHeld.where("id", "in", ids).execute());
  const lacksById = await whileUnchanged(site, `lacks of ${ids}`, async () => {
    const stored = [...(await loadBooks(site.db, ids)).values()];
    return new Map(stored.map((book) => [book.id, BOOK_GAPS.filter((gap) => LACKS[gap](book))]));
  });
  const books = ranked.map(({ id, reader_count }) => ({ id, holders: reader_count, lacks: lacksById.get(id) ?? [] }));

  const lacking = (gap?: BookGap) => books.filter(({ lacks }) => (gap ? lacks.includes(gap) : lacks.length > 0));
  const found = lacking(query.lacking).map(({ id }) => id);
  const cards = await listedCards(site.db, pageOfIds(found, query));
  return {
    examined: books.length,
    gaps: BOOK_GAPS.map((gap) => ({ gap, books: lacking(gap).length })),
    items: cards.flatMap((book) => books.filter(({ id }) => String(id) === book.id).map((held) => ({ ...held, book }))),
    ...pageInfo(query, found.length),
  };
}
