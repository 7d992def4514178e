import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { table, linkTable, index, key }) => {
  await table("library_items")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("status", "text", required)
    .addColumn("rating", "double precision")
    .addColumn("created_at", "bigint", required)
    .addColumn("status_changed_at", "bigint", required)
    .addColumn("progress", "integer")
    .addColumn("progress_unit", "text")
    .addColumn("edition_pages", "integer")
    .addColumn("tags", "text", (column) => column.notNull().defaultTo("[]"))
    .addColumn("imported_row", "text")
    .addColumn("note", "text")
    .execute();
  await index("library_items", ["user_id", "book_id"], { unique: true });
  await index("library_items", ["user_id", "created_at", "id", "status"]);
  await index("library_items", ["book_id"]);

  await table("readings")
    .addColumn("item_id", "integer", ownedBy("library_items"))
    .addColumn("outcome", "text", required)
    .addColumn("started_on", key)
    .addColumn("finished_on", key)
    .execute();
  await index("readings", ["item_id", "outcome", "finished_on"]);

  await linkTable("reading_goals")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("year", "integer", required)
    .addColumn("unit", "text", required)
    .addColumn("target", "integer", required)
    .addPrimaryKeyConstraint("reading_goals_key", ["user_id", "year"])
    .execute();
};
