import { BOOK_GAPS, type BookGap } from "~/contracts/curation/limits";
import { listedCards } from "~/server/catalogue/books/cards";
import { loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { isListed } from "~/server/catalogue/books/visibility";
import { forAMinute, whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import { pause } from "~/server/platform/pause";
import type { Site } from "~/server/platform/site";

const MOST_HELD = 500;
const BOOKS_PER_SLICE = 20_000;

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
  const ids = await forAMinute(site, "most held books", () => chooseMostHeld(site.db));
  // Kept apart, since every shelving changes the ranking and few writes change the lacks.
  const ranked = await whileUnchanged(site, `holders of ${ids}`, () =>
    mostHeldFirst(site.db).where("id", "in", ids).execute(),
  );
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

/** No index has this order, so the catalogue is read in slices that let other requests through. */
async function chooseMostHeld(db: Db): Promise<number[]> {
  const last = await db.selectFrom("books").select("id").orderBy("id", "desc").limit(1).executeTakeFirst();
  const top = mostHeldFirst(db).limit(MOST_HELD);
  const idsOf = async (query: typeof top) => (await query.execute()).map(({ id }) => id);
  let leaders: number[] = [];
  for (let after = 0; after < (last?.id ?? 0); after += BOOKS_PER_SLICE) {
    const rivals = await idsOf(top.where("id", ">", after).where("id", "<=", after + BOOKS_PER_SLICE));
    leaders = await idsOf(top.where("id", "in", [...leaders, ...rivals]));
    await pause();
  }
  return leaders;
}

function mostHeldFirst(db: Db) {
  return db
    .selectFrom("books")
    .select(["id", "reader_count"])
    .where(isListed)
    .orderBy("reader_count", "desc")
    .orderBy("base_popularity", "desc")
    .orderBy("id");
}
