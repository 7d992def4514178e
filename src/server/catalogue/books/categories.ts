import { slugify } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";

/** By slug, the category that each name stands for today: null if it was deleted, absent if it never existed. */
export async function findCategories(db: Db, names: readonly string[]) {
  const found = new Map<string, { id: number; name: string; book_count: number } | null>();
  for (const slugs of batches([...new Set(names.map(slugify))])) {
    const former = db.selectFrom("former_categories as named").leftJoin("categories", "categories.id", "category_id");
    const rows = await former
      .select(["named.slug", "id", "name", "book_count"])
      .where("named.slug", "in", slugs)
      .unionAll(db.selectFrom("categories").select(["slug", "id", "name", "book_count"]).where("slug", "in", slugs))
      .execute();
    for (const { slug, id, name, book_count } of rows) {
      found.set(slug, id === null || name === null ? null : { id, name, book_count: book_count ?? 0 });
    }
  }
  return found;
}

export async function findCategory(db: Db, name: string) {
  return (await findCategories(db, [name])).get(slugify(name));
}
