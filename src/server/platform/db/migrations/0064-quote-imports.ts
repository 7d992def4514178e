import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { table, index }) => {
  await table("quote_imports")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("status", "text", required)
    .addColumn("created_at", "bigint", required)
    .addColumn("added", "integer", counter)
    .addColumn("updated", "integer", counter)
    .addColumn("unchanged", "integer", counter)
    .addColumn("kept", "integer", counter)
    .addColumn("preview", "text", required)
    .execute();
  await index("quote_imports", ["user_id", "id"]);
  await index("quote_imports", ["status", "created_at"]);

  await table("quote_import_batches")
    .addColumn("import_id", "integer", ownedBy("quote_imports"))
    .addColumn("clippings", "text", required)
    .execute();
  await index("quote_import_batches", ["import_id", "id"]);

  await table("quote_import_claims")
    .addColumn("import_id", "integer", ownedBy("quote_imports"))
    .addColumn("quote_id", "integer", ownedBy("quotes"))
    .addColumn("replaced", "text")
    .execute();
  await index("quote_import_claims", ["import_id", "id"]);
  await index("quote_import_claims", ["quote_id"]);
};
