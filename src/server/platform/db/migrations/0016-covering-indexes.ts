import type { Migration } from "../columns";

/** Feeds, profiles and suggestions go through many of a reader's rows, and now find all they need in an index. */
export const up: Migration = async (db, { engine, index }) => {
  async function widen(table: string, columns: string[], added: string[]) {
    await db.schema.dropIndex(`${table}_by_${columns.join("_")}`).execute();
    await index(table, [...columns, ...added], { name: `${table}_by_${columns.join("_")}` });
  }
  await widen("reviews", ["user_id", "created_at", "id"], ["book_id", "is_hidden", "rating"]);
  await widen("library_items", ["user_id", "status_changed_at", "id"], ["book_id"]);
  await widen("library_items", ["user_id", "created_at", "id", "status"], ["book_id", "rating", "status_changed_at"]);
  // SQLite would otherwise count and skip reviews by reading their text.
  if (engine === "sqlite") await index("reviews", ["id"]);
  await index("books", ["id"], { name: "books_unlisted", where: "status <> 'listed'" });
};
