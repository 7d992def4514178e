import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { linkTable, index }) => {
  await db.schema.alterTable("users").addColumn("public_ratings", "integer").execute();
  await db.schema.alterTable("books").addColumn("bare_rating_count", "integer", counter).execute();
  await db.schema.alterTable("books").addColumn("bare_rating_sum", "double precision", counter).execute();
  await linkTable("counted_ratings")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("rating", "double precision", required)
    .addPrimaryKeyConstraint("counted_ratings_key", ["user_id", "book_id"])
    .execute();
  await index("counted_ratings", ["book_id"]);
};
