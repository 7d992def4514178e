import type { BookStatus } from "~/server/catalogue/books/tables";
import { isBookVisibleTo, isInCatalogue, isUnlisted } from "~/server/catalogue/books/visibility";
import { searchBooks } from "~/server/catalogue/search/search";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { conditionsFor } from "./queue/queue";
import { curatedBooks } from "./read";

type Query = Paging & { q: string; status?: BookStatus };

export async function findBooks(site: Site, viewer: ViewerRef, query: Query) {
  const { ids, total } = await (query.q ? found : changedLast)(site, viewer, query);
  return { items: await curatedBooks(site.db, viewer, ids), ...pageInfo(query, total) };
}

/** The search index has only the catalogue, so the books outside it are looked for apart and come last. */
async function found(site: Site, viewer: ViewerRef, { status, ...query }: Query) {
  const listed = includesCatalogue(status) ? await searchBooks(site, query) : { items: [], total: 0 };
  const others = unlisted(site.db, viewer, status).where(({ and }) => and(conditionsFor(query.q)));
  const skipped = Math.max(0, (query.page - 1) * query.limit - listed.total);
  const room = Math.min(query.limit, Math.max(0, query.page * query.limit - listed.total));
  const rest = await others.orderBy("id", "desc").limit(room).offset(skipped).execute();
  return {
    ids: [...listed.items, ...rest].map(({ id }) => Number(id)),
    total: listed.total + (await countRows(others)),
  };
}

async function changedLast(site: Site, viewer: ViewerRef, { status, ...paging }: Query) {
  const [all, wanted] = [site.db.selectFrom("books").select("id"), unlisted(site.db, viewer, status)];
  // Naming the few to leave out lets any page be read from an index.
  const books = includesCatalogue(status) ? all.where("id", "not in", all.where(isUnlisted).except(wanted)) : wanted;
  const total = await whileUnchanged(site, `curated books ${viewer.id} ${viewer.isAdmin} ${status}`, () =>
    countRows(books),
  );
  const rows = await readPage(
    books,
    [
      ["revision", "desc"],
      ["id", "desc"],
    ],
    paging,
    total,
  );
  return { ids: rows.map(({ id }) => id), total };
}

const includesCatalogue = (status?: BookStatus) => !status || isInCatalogue({ status });

function unlisted(db: Db, viewer: ViewerRef, status?: BookStatus) {
  const visible = db.selectFrom("books").select("id").where(isUnlisted).where(isBookVisibleTo(viewer));
  return status ? visible.where("status", "=", status) : visible;
}
