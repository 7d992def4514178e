import { sql } from "kysely";
import { alphabetically } from "~/common/alphabet";
import { fold } from "~/common/text";
import type { QuoteSieve } from "~/contracts/quotes/calls";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { inOrderOf, pageOfIds } from "~/server/platform/db/id-lists";
import { pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { OWN_COLUMNS, withBooks } from "./own";
import { idsWithWord } from "./words";

export async function listOwnQuotes(site: Site, userId: number, { page, limit, ...sieve }: QuoteSieve) {
  const found = await whileUnchanged(site, `quotes ${JSON.stringify([userId, sieve])}`, () =>
    sift(site, userId, sieve),
  );
  const ids = pageOfIds(found, { page, limit });
  const rows = ids.length > 0 ? inOrderOf(ids, await quotesAmong(site.db, ids)) : [];
  return { quotes: await withBooks(site.db, userId, rows), ...pageInfo({ page, limit }, found.length) };
}

const quotesAmong = compiledOnce((db, ids: Slot<number[]>) =>
  db.selectFrom("quotes").select(OWN_COLUMNS).where("id", "in", ids),
);

async function sift(site: Site, userId: number, { q = "", bookId, source, only }: Omit<QuoteSieve, "page" | "limit">) {
  let found = (await whileUnchanged(site, `quote marks of ${userId}`, () => marksOf(site.db, userId))).filter(
    (quote) =>
      (bookId === undefined || quote.book_id === bookId) &&
      (!source || quote.source_key === source) &&
      (!only || quote.is_public),
  );
  for (const word of new Set(fold(q).match(/\S+/g))) {
    const named = (await quotedBooks(site, userId)).filter(({ words }) => words.includes(word));
    const books = new Set(named.map((book) => book.source ?? Number(book.id)));
    const ids = await idsWithWord(site, userId, word);
    found = found.filter(({ id, book_id, source_key }) => ids.has(id) || books.has(book_id ?? source_key ?? 0));
  }
  return new Int32Array(found.map(({ id }) => id));
}

const marksOf = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("quotes")
    .select(["id", "book_id", "source_key", "is_public"])
    .where("user_id", "=", userId)
    .orderBy("id", "desc"),
);

export function quotedBooks(site: Site, userId: number) {
  return whileUnchanged(site, `quoted books of ${userId}`, async () => {
    const counts = await countsByBook(site.db, userId);
    const books = counts.map(({ book_id, source, title: usualTitle, held_title, authors, count }) => {
      const title = held_title || usualTitle;
      const words = fold(`${title} ${usualTitle} ${authors ?? ""}`);
      return { id: book_id ? String(book_id) : null, source, title, count, words };
    });
    return books.sort((one, other) => alphabetically(one.title, other.title));
  });
}

const countsByBook = compiledOnce((db, userId: Slot<number>) => {
  const source = sql<string | null>`case when quotes.book_id is null then quotes.source_key end`;
  return db
    .selectFrom("quotes")
    .leftJoin("books", "books.id", "quotes.book_id")
    .leftJoin("library_items", (own) =>
      own.on("library_items.user_id", "=", userId).onRef("library_items.book_id", "=", "quotes.book_id"),
    )
    .leftJoin("editions", "editions.id", "library_items.edition_id")
    .select([
      "quotes.book_id",
      source.as("source"),
      sql<string>`min(coalesce(books.title, quotes.source_title))`.as("title"),
      sql<string | null>`min(editions.title)`.as("held_title"),
      sql<string | null>`min(coalesce(books.authors, quotes.source_author))`.as("authors"),
      sql<number>`count(*)`.as("count"),
    ])
    .where("quotes.user_id", "=", userId)
    .groupBy(["quotes.book_id", source]);
});
