import { sql } from "kysely";
import type { ListQuery } from "~/contracts/library/inputs";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { compiledCount, compiledPages, type Paging } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { itemRows, itemsAmong, toItem } from "../read";
import { type Sieve, sift } from "./sift";
import { countsOf, noCounts, tagsOf } from "./summary";

const DEFAULT_LIMIT = 20;
const NEWEST_FIRST = [
  ["library_items.created_at", "desc"],
  ["library_items.id", "desc"],
] as const;

type Filter = { userId: number } & Pick<ListQuery, "status" | "bookId" | "bookIds">;

export async function listItems(site: Site, userId: number, query: ListQuery & Sieve) {
  const { q, tag, mark, order, status, bookId, bookIds, page, limit } = query;
  const paging = page || limit ? { page: page ?? 1, limit: limit ?? DEFAULT_LIMIT } : null;
  const sifted = q || tag || mark || order ? await sift(site, userId, query) : null;
  const list = sifted
    ? {
        items: await itemsAmong(site.db, paging ? pageOfIds(sifted.ids, paging) : sifted.ids),
        total: sifted.ids.length,
      }
    : await listNewest(site.db, { userId, status, bookId, bookIds }, paging);
  if (!query.summary) return list;
  return { ...list, counts: sifted?.counts ?? (await countsOf(site, userId)), tags: await tagsOf(site, userId) };
}

/** The library as it would be with nothing lent and no tags, under every filter. */
export async function listForAdmin(site: Site, userId: number, query: ListQuery) {
  const list = {
    ...(await listItems(site, userId, { ...query, searchesTags: false })),
    ...(query.summary && { tags: [] }),
  };
  if (query.mark === "lent" || query.tag)
    return { ...list, items: [], total: 0, ...(query.summary && { counts: noCounts() }) };
  return { ...list, items: list.items.map((item) => ({ ...item, loan: null, tags: [] })) };
}

async function listNewest(db: Db, filter: Filter, paging: Paging | null) {
  if (!paging) {
    const items = (await allRows(db, filter)).map(toItem);
    return { items, total: items.length };
  }
  const total = await countHeld(db, filter);
  // Ids come from the index alone, so the rows of earlier pages are never joined to their books.
  const ids = (await heldIds(db, paging, total, filter)).map(({ id }) => id);
  return { items: await itemsAmong(db, ids), total };
}

const idsOf = (db: Db, filter: Slot<Filter>) => db.selectFrom("library_items").select("id").where(passes(filter));
const countHeld = compiledCount(idsOf);
const heldIds = compiledPages(NEWEST_FIRST, idsOf);

const allRows = compiledOnce((db, filter: Slot<Filter>) =>
  NEWEST_FIRST.reduce((query, [column, way]) => query.orderBy(column, way), itemRows(db).where(passes(filter))),
);

function passes({ userId, status, bookId, bookIds }: Slot<Filter>) {
  const conditions = [sql`library_items.user_id = ${userId}`];
  if (status) conditions.push(sql`library_items.status = ${status}`);
  if (bookId !== undefined) conditions.push(sql`library_items.book_id = ${bookId}`);
  if (bookIds) conditions.push(sql`library_items.book_id in (${sql.join(bookIds)})`);
  return sql<boolean>`${sql.join(conditions, sql` and `)}`;
}
