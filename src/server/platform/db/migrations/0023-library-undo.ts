import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { index }) => {
  const items = db.schema.alterTable("library_items");
  await items.addColumn("version", "integer", (column) => column.notNull().defaultTo(1)).execute();
  await items.addColumn("trail", "text").execute();

  await db.schema
    .createTable("library_removals")
    .addColumn("item_id", "integer", (column) => column.primaryKey())
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("removed_at", "bigint", required)
    .addColumn("snapshot", "text", required)
    .execute();
  await index("library_removals", ["user_id"]);
  await index("library_removals", ["book_id"]);
};
