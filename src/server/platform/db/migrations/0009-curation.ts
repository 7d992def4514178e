import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("cover_suggestions")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("image_hash", key, (column) => column.notNull().references("images.hash"))
    .addColumn("created_at", "bigint", required)
    .execute();
  await index("cover_suggestions", ["user_id", "book_id"]);
  await index("cover_suggestions", ["book_id"]);
  await index("cover_suggestions", ["image_hash"]);

  await index("books", ["status", "id"], { where: "status <> 'listed'" });
  await index("books", ["merged_into"], { where: "merged_into is not null" });
};
