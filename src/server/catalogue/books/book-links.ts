import { slugify } from "~/common/text";
import { type Db, flag } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { findCategories } from "./categories";
import { sortKeysOf } from "./counters";
import type { BookFields } from "./stored-books";

/** Sorts a book of unknown year after every dated one. */
const NO_YEAR = -9999;

type Linked<Field extends keyof BookFields> = Pick<BookFields, Field> & { id: number };
export type Ranked = Linked<"status" | "categories" | "year"> & Parameters<typeof sortKeysOf>[0];

export async function linkCategories(tx: Db, books: readonly Ranked[]): Promise<void> {
  const idByName = await ensureCategories(tx, [...new Set(books.flatMap((book) => book.categories))]);
  const rows = books.flatMap((book) => {
    const keys = { is_listed: flag(book.status === "listed"), ...sortKeysOf(book), year: book.year ?? NO_YEAR };
    const ids = new Set(book.categories.flatMap((name) => idByName.get(name) ?? []));
    return [...ids].map((category_id) => ({ book_id: book.id, category_id, ...keys }));
  });
  for (const batch of batches(rows)) await tx.insertInto("book_categories").values(batch).execute();
  await adjustCounts(tx, rows, 1);
}

export async function unlinkCategories(tx: Db, bookIds: number[]): Promise<void> {
  const removed = await tx
    .deleteFrom("book_categories")
    .where("book_id", "in", bookIds)
    .returning(["category_id", "is_listed"])
    .execute();
  await adjustCounts(tx, removed, -1);
}

/** Callers hold the catalogue's lock, so no other writer creates a category between the read and the insert. */
async function ensureCategories(tx: Db, names: string[]): Promise<Map<string, number>> {
  const idByName = new Map<string, number>();
  const known = await findCategories(tx, names);
  for (const name of names) {
    const slug = slugify(name);
    if (slug !== "" && !known.has(slug)) {
      known.set(
        slug,
        await tx.insertInto("categories").values({ name, slug }).returningAll().executeTakeFirstOrThrow(),
      );
    }
    const category = known.get(slug);
    if (category) idByName.set(name, category.id);
  }
  return idByName;
}

export async function adjustCounts(
  tx: Db,
  links: { category_id: number; is_listed: number }[],
  sign: 1 | -1,
): Promise<void> {
  const counts = new Map<number, number>();
  for (const { category_id, is_listed } of links) {
    if (is_listed) counts.set(category_id, (counts.get(category_id) ?? 0) + sign);
  }
  for (const [id, count] of counts) {
    await tx
      .updateTable("categories")
      .set((row) => ({ book_count: row("book_count", "+", count) }))
      .where("id", "=", id)
      .execute();
  }
}
