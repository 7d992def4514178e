import { slugify } from "~/common/text";
import type { CategorySort } from "~/contracts/books/limits";
import { listedCards } from "~/server/catalogue/books/cards";
import { findCategory } from "~/server/catalogue/books/categories";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { compiledIdPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";

const sortedBy = (column: string) =>
  compiledIdPages([column, "book_id"], (db, id: Slot<number>) =>
    db.selectFrom("book_categories").where("category_id", "=", id).where("is_listed", "=", 1),
  );
const SORTED = { popular: sortedBy("popularity"), rating: sortedBy("rating"), recent: sortedBy("year") };

const categoryBySlug = compiledOnce((db, slug: Slot<string>) =>
  db.selectFrom("categories").select(["id", "name", "book_count"]).where("slug", "=", slug),
);

type Query = Paging & { sort?: CategorySort };

/** An unknown category is an empty one. */
export async function listCategory(site: Site, query: Query & { category: string }) {
  const [current] = await categoryBySlug(site.db, slugify(query.category));
  const category = current ?? (await findCategory(site.db, query.category));
  const items = category ? await listedCards(site.db, await categoryBookIds(site, category, query)) : [];
  return {
    items,
    count: items.length,
    category: category?.name ?? query.category,
    ...pageInfo(query, category?.book_count ?? 0),
  };
}

function categoryBookIds(site: Site, category: { id: number; book_count: number }, query: Query) {
  return SORTED[query.sort ?? "popular"](site.db, query, category.book_count, category.id);
}
