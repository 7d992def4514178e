import { tidy } from "~/common/text";
import type { SearchFilters, SearchResult } from "~/contracts/search/calls";
import { isSearchable } from "~/contracts/search/limits";
import { toCard } from "~/server/catalogue/books/cards";
import { findCategory } from "~/server/catalogue/books/categories";
import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import type { Db } from "~/server/platform/db/database";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { listedCandidates, sharedCandidates } from "./candidates";
import { filterClause } from "./index/filter-terms";
import { type Found, findByText, NOTHING } from "./text-search";

type Request = { q: string } & Paging & SearchFilters;

/**
 * One page of the books that match a title, a series, an author or an ISBN. Some may be only near it, so a person
 * must choose among them. Never call it inside a transaction.
 */
export async function searchBooks(site: Site, request: Request, viewer?: ViewerOrVisitor): Promise<SearchResult> {
  const found = await find(site, request, Boolean(viewer));
  return { count: found.items.length, ...found, ...pageInfo(request, found.total) };
}

async function find(site: Site, request: Request, withShared: boolean): Promise<Found> {
  const text = tidy(request.q);
  if (!isSearchable(text)) return NOTHING;
  const isbn = parseIsbn(text.replace(/^isbn(?:[- ]?1[03](?=[:\s]))?:?/i, ""));
  const byIsbn = isbn ? await findByIsbn(site.db, isbn, withShared) : NOTHING;
  if (byIsbn.total > 0) return request.page === 1 ? byIsbn : { ...byIsbn, items: [] };

  const filters = request.category ? { ...request, categoryId: await categoryId(site.db, request.category) } : request;
  return findByText(site, text, { filter: filterClause(filters), withShared }, request);
}

async function findByIsbn(db: Db, isbn: string, withShared: boolean): Promise<Found> {
  const rows = await catalogueEditions(db).select("book_id").where("isbn13", "=", isbn).execute();
  const ids = rows.map((row) => row.book_id);
  const listed = await listedCandidates(db, ids);
  const shared = withShared && listed.length === 0 ? await sharedCandidates(db, ids) : [];
  const items = [...listed, ...shared].map(toCard);
  return { ...NOTHING, items, total: items.length, sharedTotal: shared.length };
}

/** An unknown category is 0, which no book is in. */
async function categoryId(db: Db, name: string): Promise<number> {
  return (await findCategory(db, name))?.id ?? 0;
}
