import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { table, index }) => {
  await table("library_imports")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("status", "text", required)
    .addColumn("created_at", "bigint", required)
    .addColumn("default_status", "text", (column) => column.notNull().defaultTo("to-read"))
    .addColumn("publishes_reviews", "integer", counter)
    .addColumn("applied_batches", "integer", counter)
    .addColumn("failures", "integer", counter)
    .addColumn("added", "integer", counter)
    .addColumn("updated", "integer", counter)
    .addColumn("unchanged", "integer", counter)
    .addColumn("published", "integer", counter)
    .addColumn("kept", "integer", counter)
    .addColumn("preview", "text", required)
    .execute();
  await index("library_imports", ["user_id", "id"]);
  await index("library_imports", ["status", "created_at"]);

  await table("library_import_batches")
    .addColumn("import_id", "integer", ownedBy("library_imports"))
    .addColumn("position", "integer", required)
    .addColumn("pending_rows", "text")
    .addColumn("undo", "text")
    .execute();
  await index("library_import_batches", ["import_id", "position"], { unique: true });
};
