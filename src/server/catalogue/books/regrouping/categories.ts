import { slugify } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { invalid } from "~/server/platform/errors";
import { adjustCounts } from "../book-links";
import { findCategory } from "../categories";
import { stampBooks } from "../revision";

/** No name gives such a slug, so nothing finds a category that is being emptied. */
export const RETIRED = "--";

export async function renameCategory(tx: Db, id: number, name: string): Promise<void> {
  const slug = slugify(name);
  const holder = await tx.selectFrom("categories").selectAll().where("slug", "=", slug).executeTakeFirst();
  if (holder && holder.id !== id) {
    if (holder.book_count > 0) throw invalid("name", `A categoria “${holder.name}” já existe. Mescle as duas.`, 409);
    await retireCategory(tx, holder.id, id);
    while (await emptyCategory(tx, holder.id));
  }
  await leaveAddress(tx, id, id);
  await tx.deleteFrom("former_categories").where("slug", "=", slug).execute();
  await tx.updateTable("categories").set({ name, slug }).where("id", "=", id).execute();
}

/** It is gone at once, and its names lead to its heir, if any. `emptyCategory` then moves its books. */
export async function retireCategory(tx: Db, id: number, heirId: number | null): Promise<void> {
  const { home_position } = await leaveAddress(tx, id, heirId);
  await tx.updateTable("former_categories").set({ category_id: heirId }).where("category_id", "=", id).execute();
  const categories = tx.updateTable("categories");
  await categories
    .set({ slug: RETIRED + id, book_count: 0, home_position: null })
    .where("id", "=", id)
    .execute();
  await categories.set({ home_position }).where("id", "=", heirId).where("home_position", "is", null).execute();
}

/** One slice. True while more is left. */
export async function emptyCategory(tx: Db, id: number): Promise<boolean> {
  const retired = await tx
    .selectFrom("categories")
    .select("name")
    .where("slug", "=", RETIRED + id)
    .executeTakeFirst();
  if (!retired) return false;
  const slice = tx.selectFrom("book_categories").select("book_id").where("category_id", "=", id).limit(500);
  const leaving = tx.deleteFrom("book_categories").where("category_id", "=", id).where("book_id", "in", slice);
  const links = await leaving.returningAll().execute();
  if (links.length === 0) {
    await tx.deleteFrom("categories").where("id", "=", id).execute();
    return false;
  }
  const heir = await findCategory(tx, retired.name);
  if (heir) {
    const adding = tx.insertInto("book_categories").values(links.map((link) => ({ ...link, category_id: heir.id })));
    await adjustCounts(
      tx,
      await adding
        .onConflict((known) => known.doNothing())
        .returningAll()
        .execute(),
      1,
    );
  }
  await stampBooks(
    tx,
    links.map(({ book_id }) => book_id),
  );
  return true;
}

/** Imports never bring a deleted category back, but a curator who types its name does. */
export async function allowCategories(tx: Db, names: string[]): Promise<void> {
  const deleted = tx.deleteFrom("former_categories").where("category_id", "is", null);
  await deleted.where("slug", "in", names.map(slugify)).execute();
}

async function leaveAddress(tx: Db, id: number, category_id: number | null) {
  const category = await tx.selectFrom("categories").selectAll().where("id", "=", id).executeTakeFirstOrThrow();
  await tx.insertInto("former_categories").values({ slug: category.slug, category_id }).execute();
  return category;
}
