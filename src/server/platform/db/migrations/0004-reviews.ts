import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { table, linkTable, index }) => {
  await table("reviews")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("rating", "integer", required)
    .addColumn("is_hidden", "integer", counter)
    .addColumn("like_count", "integer", counter)
    .addColumn("comment_count", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("edited_at", "bigint")
    .addColumn("text", "text", required)
    .execute();
  await index("reviews", ["user_id", "book_id"], { unique: true });
  await index("reviews", ["user_id", "created_at", "id"]);
  await index("reviews", ["book_id", "is_hidden", "created_at", "id"]);
  await index("reviews", ["book_id", "is_hidden", "like_count", "created_at", "id"]);

  await table("comments")
    .addColumn("review_id", "integer", ownedBy("reviews"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("is_hidden", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("text", "text", required)
    .execute();
  await index("comments", ["review_id", "is_hidden", "id"]);
  await index("comments", ["user_id"]);

  await linkTable("review_likes")
    .addColumn("review_id", "integer", ownedBy("reviews"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("is_hidden", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addPrimaryKeyConstraint("review_likes_key", ["review_id", "user_id"])
    .execute();
  await index("review_likes", ["user_id"]);
};
