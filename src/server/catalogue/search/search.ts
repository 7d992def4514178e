import { tidy } from "~/common/text";
import type { BookCard } from "~/contracts/books/shapes";
import type { SearchResult } from "~/contracts/search/calls";
import { isSearchable } from "~/contracts/search/limits";
import { CARD_COLUMNS, listedCards, toCard } from "~/server/catalogue/books/cards";
import { popularityOf } from "~/server/catalogue/books/counters";
import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import { isListed } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { correctedQuery } from "./corrections";
import { findMatches } from "./matches";
import { rank } from "./ranking";
import { searchIndexOf } from "./search-index";
import { wordsOf } from "./words";

interface Found {
  items: BookCard[];
  total: number;
  correctedQuery: string | null;
}

const NOTHING: Found = { items: [], total: 0, correctedQuery: null };

/** A title pasted from elsewhere often brings more than the catalogue has, as in "Duna (Crônicas de Duna, #1)". */
const NOTE_OR_SUBTITLE = /:\s|\s[([]|\s[-–—=]\s/;

/** One page of the listed books that match a title, an author or an ISBN. Never call it inside a transaction. */
export async function searchBooks(site: Site, { q, ...paging }: { q: string } & Paging): Promise<SearchResult> {
  const text = tidy(q);
  const { total, ...found } = isSearchable(text) ? await find(site, text, paging) : NOTHING;
  return { ...found, count: found.items.length, ...pageInfo(paging, total) };
}

async function find(site: Site, text: string, paging: Paging): Promise<Found> {
  const items = await booksWithIsbn(site.db, text);
  if (items.length > 0) return { items: paging.page === 1 ? items : [], total: items.length, correctedQuery: null };

  const found = await findByWords(site, text, paging);
  const mainTitle = text.split(NOTE_OR_SUBTITLE, 1)[0]?.trim() ?? "";
  if (found.total > 0 || mainTitle === text || !isSearchable(mainTitle)) return found;

  const shortened = await findByWords(site, mainTitle, paging);
  return shortened.total > 0 ? { ...shortened, correctedQuery: shortened.correctedQuery ?? mainTitle } : found;
}

async function booksWithIsbn(db: Db, text: string): Promise<BookCard[]> {
  const isbn = parseIsbn(text.replace(/^isbn(?:[- ]?1[03](?=[:\s]))?:?/i, ""));
  if (!isbn) return [];
  const rows = await catalogueEditions(db).select("book_id").where("isbn13", "=", isbn).execute();
  const ids = rows.map((row) => row.book_id);
  return listedCards(db, ids);
}

async function findByWords(site: Site, text: string, paging: Paging): Promise<Found> {
  const words = wordsOf(text);
  if (words.length === 0) return NOTHING;
  const matches = await searchIndexOf(site).read((file) => findMatches(file, words, paging));
  const { needs, total, leaderIds, followerIds } = matches;
  if (total === 0) return NOTHING;

  const leaders = rank(await candidates(site.db, leaderIds), text, needs);
  const start = (paging.page - 1) * paging.limit;
  return {
    items: [...leaders.slice(start, start + paging.limit).map(toCard), ...(await listedCards(site.db, followerIds))],
    total,
    correctedQuery: leaders[0] ? correctedQuery(leaders[0], text, needs) : null,
  };
}

const candidateRows = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("books")
    .select([...CARD_COLUMNS, "subtitle", "base_popularity", "reader_count"])
    .where("id", "in", ids)
    .where(isListed),
);

async function candidates(db: Db, ids: number[]) {
  const rows = await candidateRows(db, ids);
  return rows.map((row) => Object.assign(row, { popularity: popularityOf(row) }));
}
