import type { StoredBook } from "~/server/catalogue/books/stored-books";
import type { Db } from "~/server/platform/db/database";

/** Ties the duplicate's readers who chose no edition to the one it showed them, so that a split can take them back. */
export async function rememberEntries(tx: Db, from: StoredBook, intoId: number): Promise<void> {
  const entries = tx
    .selectFrom(["library_items as entry", "editions"])
    .select(["entry.id as item_id", "editions.id as edition_id"])
    .where("editions.id", "=", from.editions[0]?.id ?? 0)
    .where("entry.book_id", "=", from.id)
    .where("entry.edition_id", "is", null)
    .where("user_id", "not in", tx.selectFrom("library_items").select("user_id").where("book_id", "=", intoId));
  await tx.insertInto("merged_entries").columns(["item_id", "edition_id"]).expression(entries).execute();
}

/** A book's readers who chose one of the editions, or who came with it in a merge and have chosen none since. */
export function readersOfEditions(db: Db, bookId: number, editionIds: number[]) {
  const merged = db.selectFrom("merged_entries").select("item_id").where("edition_id", "in", editionIds);
  return db
    .selectFrom("library_items")
    .select("user_id")
    .where("book_id", "=", bookId)
    .where((entry) =>
      entry("edition_id", "in", editionIds).or(entry("edition_id", "is", null).and("id", "in", merged)),
    );
}
