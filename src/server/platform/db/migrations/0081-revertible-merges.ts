import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { table, index, key }) => {
  await db.schema.alterTable("book_edits").addColumn("merged_book", "text").execute();
  await table("merged_rows")
    .addColumn("edit_id", "integer", ownedBy("book_edits"))
    .addColumn("source", key, required)
    .addColumn("row_key", "text", required)
    .addColumn("list_position", "integer")
    .execute();
  await index("merged_rows", ["edit_id", "id"]);
  await table("combined_entries")
    .addColumn("edit_id", "integer", ownedBy("book_edits"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("created_at", "bigint", required)
    .addColumn("entries", "text", required)
    .execute();
  for (const column of ["edit_id", "user_id"]) await index("combined_entries", [column]);
};
