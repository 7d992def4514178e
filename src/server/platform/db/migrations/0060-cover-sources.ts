import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { linkTable, index, key }) => {
  await db.schema.alterTable("open_library_keys").addColumn("isbn13", key).execute();

  // No foreign key, which would keep a replaced picture from being deleted.
  await linkTable("cover_credits")
    .addColumn("hash", key, (column) => column.primaryKey())
    .addColumn("url", "text", required)
    .execute();

  await linkTable("cover_addresses")
    .addColumn("address", key, required)
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("isbn13", key, required)
    .addColumn("host", key, required)
    .addColumn("is_settled", "integer", counter)
    .addPrimaryKeyConstraint("cover_addresses_key", ["address", "book_id", "isbn13"])
    .execute();
  await index("cover_addresses", ["book_id"]);
  await index("cover_addresses", ["is_settled", "host", "address"]);
};
