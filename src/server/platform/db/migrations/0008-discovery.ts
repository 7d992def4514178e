import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { linkTable, key, bytes }) => {
  await linkTable("search_indexes")
    .addColumn("id", key, (column) => column.primaryKey())
    .addColumn("revision", "bigint", required)
    .execute();

  await db.schema
    .createTable("book_neighbours")
    .addColumn("book_id", "integer", (column) => ownedBy("books")(column.primaryKey()))
    .addColumn("neighbours", bytes, required)
    .execute();

  await linkTable("weekly_books")
    .addColumn("position", "integer", (column) => column.primaryKey())
    .addColumn("book_id", "integer", ownedBy("books"))
    .execute();
};
