import { slugify } from "~/common/text";
import type { CategorySort } from "~/contracts/books/limits";
import { compiledOnce } from "~/server/db/compiled-once";
import type { Db } from "~/server/db/database";
import { compiledPages, type Paging, pageInfo } from "~/server/db/paging";
import { listedCards } from "./cards";

const sortedBy = (column: string) =>
  compiledPages(
    [
      [column, "desc"],
      ["book_id", "desc"],
    ],
    (db, id: number) =>
      db.selectFrom("book_categories").select("book_id").where("category_id", "=", id).where("is_listed", "=", 1),
  );
const SORTED = { popular: sortedBy("popularity"), rating: sortedBy("rating"), recent: sortedBy("year") };

const categoryBySlug = compiledOnce((db, slug: string) =>
  db.selectFrom("categories").select(["id", "name", "book_count"]).where("slug", "=", slug),
);

type Query = Paging & { sort?: CategorySort };

/** An unknown category is an empty one. */
export async function listCategory(db: Db, query: Query & { category: string }) {
  const [category] = await categoryBySlug(db, slugify(query.category));
  const items = category ? await categoryCards(db, category, query) : [];
  return {
    items,
    count: items.length,
    category: category?.name ?? query.category,
    ...pageInfo(query, category?.book_count ?? 0),
  };
}

export async function categoryCards(db: Db, category: { id: number; book_count: number }, query: Query) {
  const rows = await SORTED[query.sort ?? "popular"].read(db, query, category.book_count, category.id);
  return listedCards(
    db,
    rows.map((row) => row.book_id),
  );
}
