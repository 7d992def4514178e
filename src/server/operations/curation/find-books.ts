import type { BookStatus } from "~/server/catalogue/books/tables";
import { isBookVisibleTo, isInCatalogue, isUnlisted } from "~/server/catalogue/books/visibility";
import { searchBooks } from "~/server/catalogue/search/search";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { countRows, locatePage, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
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
  const scope = { viewer, status, withCatalogue: includesCatalogue(status) };
  const revisions = await whileUnchanged(site, `curated books ${viewer.id} ${viewer.isAdmin} ${status}`, () =>
    countByRevision(site.db, scope),
  );
  const { start, total } = locatePage(revisions, paging);
  const rows = start ? await idsFrom(site.db, scope, start, paging.limit) : [];
  return { ids: rows.map(({ id }) => id), total };
}

type Scope = Slot<{ viewer: ViewerRef; status?: BookStatus; withCatalogue: boolean }>;

const countByRevision = compiledOnce((db, scope: Scope) =>
  latestFirst(db, scope)
    .select(({ fn }) => ["revision as value", fn.countAll<number>().as("size")])
    .groupBy("revision"),
);

const idsFrom = compiledOnce((db, scope: Scope, start: Slot<{ value: number; offset: number }>, limit: Slot<number>) =>
  latestFirst(db, scope)
    .select("id")
    .where("revision", "<=", start.value)
    .orderBy("id", "desc")
    .limit(limit)
    .offset(start.offset),
);

function latestFirst(db: Db, { viewer, status, withCatalogue }: Scope) {
  const [all, wanted] = [db.selectFrom("books").select("id"), unlisted(db, viewer, status)];
  // Naming the few to leave out lets any page be read from an index.
  const books = withCatalogue ? all.where("id", "not in", all.where(isUnlisted).except(wanted)) : wanted;
  return books.clearSelect().orderBy("revision", "desc");
}

const includesCatalogue = (status?: BookStatus) => !status || isInCatalogue({ status });

function unlisted(db: Db, viewer: OrSlot<ViewerRef>, status?: OrSlot<BookStatus>) {
  const visible = db.selectFrom("books").select("id").where(isUnlisted).where(isBookVisibleTo(viewer));
  return status ? visible.where("status", "=", status) : visible;
}
