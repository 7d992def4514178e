import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { table, linkTable, index, key, bytes }) => {
  await db.schema
    .createTable("book_aliases")
    .addColumn("work_key", key, required)
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("clue", "text", required)
    .execute();
  await index("book_aliases", ["work_key"]);
  await index("book_aliases", ["book_id"]);

  await linkTable("open_library_keys")
    .addColumn("key", key, (column) => column.primaryKey())
    .addColumn("book_id", "integer", ownedBy("books"))
    .execute();
  await index("open_library_keys", ["book_id"]);

  await linkTable("import_fingerprints")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("file", "integer", required)
    .addColumn("content", "integer", required)
    .addPrimaryKeyConstraint("import_fingerprints_key", ["book_id", "file", "content"])
    .execute();

  await table("catalogue_imports")
    .addColumn("status", "text", required)
    .addColumn("file_name", "text", required)
    .addColumn("done_rows", "integer", counter)
    .addColumn("claimed_until", "bigint", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("report", "text", required)
    .execute();
  await index("catalogue_imports", ["status"]);

  await db.schema
    .createTable("catalogue_import_files")
    .addColumn("import_id", "integer", (column) => ownedBy("catalogue_imports")(column).primaryKey())
    .addColumn("bytes", bytes, required)
    .execute();
};
