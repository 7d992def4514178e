import { type Migration, ownedBy } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("own_covers")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("image_hash", key, (column) => column.notNull().references("images.hash"))
    .execute();
  await index("own_covers", ["user_id", "book_id"]);
  await index("own_covers", ["book_id"]);
  await index("own_covers", ["image_hash"]);
};
