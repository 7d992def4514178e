import { counter, type Migration, ownedBy, pointsAt, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("quotes")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_id", "integer", pointsAt("books"))
    .addColumn("is_public", "integer", counter)
    .addColumn("is_removed", "integer", counter)
    .addColumn("is_note", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("edited_at", "bigint")
    .addColumn("published_at", "bigint")
    .addColumn("import_id", "integer")
    .addColumn("source_key", key)
    .addColumn("fingerprint", key)
    .addColumn("location", "integer")
    .addColumn("location_end", "integer")
    .addColumn("clipped", "text")
    .addColumn("page", "text")
    .addColumn("source_title", "text", required)
    .addColumn("source_author", "text")
    .addColumn("words", "text", required)
    .addColumn("text", "text", required)
    .addColumn("note", "text")
    .execute();
  await index("quotes", ["user_id", "id"]);
  await index("quotes", ["book_id", "user_id"]);
  await index("quotes", ["user_id", "source_key", "location"]);
  await index("quotes", ["user_id", "fingerprint"], { where: "fingerprint is not null" });
  await index("quotes", ["import_id"], { where: "import_id is not null" });
  await index("quotes", ["book_id", "published_at", "id", "user_id"], { where: "is_public = 1 and is_removed = 0" });

  await table("dismissed_clippings")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("fingerprint", key, required)
    .addColumn("import_id", "integer", required)
    .execute();
  await index("dismissed_clippings", ["user_id", "fingerprint"]);
};
