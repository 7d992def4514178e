import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { table, index, key }) => {
  const users = db.schema.alterTable("users");
  await users.addColumn("handle", key).execute();
  await users.addColumn("shelf_visibility", "text", (column) => column.notNull().defaultTo("private")).execute();
  await users.addColumn("theme", "text", (column) => column.notNull().defaultTo("papel")).execute();
  await index("users", ["handle"], { unique: true, where: "handle is not null" });
  await index("users", ["id"], { name: "users_with_open_shelf", where: "shelf_visibility <> 'private'" });

  await table("showcase_books")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("position", "integer", required)
    .execute();
  await index("showcase_books", ["user_id", "book_id"], { unique: true });
  await index("showcase_books", ["book_id"]);
};
