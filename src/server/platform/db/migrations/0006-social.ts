import { sql } from "kysely";
import { counter, type Migration, ownedBy, required } from "../columns";
import { createTrigger } from "../triggers";

export const up: Migration = async (db, { engine, table, linkTable, index, key }) => {
  await linkTable("blocks")
    .addColumn("blocker_id", "integer", ownedBy("users"))
    .addColumn("blocked_id", "integer", ownedBy("users"))
    .addColumn("created_at", "bigint", required)
    .addPrimaryKeyConstraint("blocks_key", ["blocker_id", "blocked_id"])
    .execute();
  await index("blocks", ["blocked_id", "blocker_id"]);

  await linkTable("follows")
    .addColumn("follower_id", "integer", ownedBy("users"))
    .addColumn("followed_id", "integer", ownedBy("users"))
    .addColumn("created_at", "bigint", required)
    .addPrimaryKeyConstraint("follows_key", ["follower_id", "followed_id"])
    .execute();
  await index("follows", ["follower_id", "created_at", "followed_id"]);
  await index("follows", ["followed_id", "created_at", "follower_id"]);

  await table("notifications")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("kind", "text", required)
    .addColumn("actor_id", "integer", (column) => column.references("users.id").onDelete("cascade"))
    .addColumn("review_id", "integer", (column) => column.references("reviews.id").onDelete("cascade"))
    .addColumn("comment_id", "integer", (column) => column.references("comments.id").onDelete("cascade"))
    .addColumn("once_key", key)
    .addColumn("message", "text")
    .addColumn("link", "text")
    .addColumn("created_at", "bigint", required)
    .addColumn("read_at", "bigint")
    .execute();
  await index("notifications", ["user_id", "id", "actor_id"]);
  await index("notifications", ["user_id", "actor_id"], { where: "read_at is null" });
  await index("notifications", ["once_key"], { unique: true, where: "once_key is not null" });
  for (const column of ["actor_id", "review_id", "comment_id"]) {
    await index("notifications", [column], { where: `${column} is not null` });
  }

  await table("lists")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_count", "integer", counter)
    .addColumn("is_public", "integer", counter)
    .addColumn("is_removed", "integer", counter)
    .addColumn("is_owner_members_only", "integer", counter)
    .addColumn("published_at", "bigint", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("updated_at", "bigint", required)
    .addColumn("title", "text", required)
    .addColumn("description", "text", required)
    .execute();
  await index("lists", ["user_id", "id"]);
  await db.schema
    .createIndex("lists_on_show")
    .on("lists")
    .columns(["published_at", "id", "user_id", "is_owner_members_only", "is_public", "is_removed", "book_count"])
    .where(sql.raw<boolean>("is_public = 1 and is_removed = 0 and book_count > 0"))
    .execute();
  await createTrigger(db, engine, "lists", {
    table: "users",
    after: ["members_only"],
    run: "update lists set is_owner_members_only = new.members_only where user_id = new.id",
  });

  await linkTable("list_books")
    .addColumn("list_id", "integer", ownedBy("lists"))
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("position", "integer", required)
    .addPrimaryKeyConstraint("list_books_key", ["list_id", "book_id"])
    .execute();
  await index("list_books", ["list_id", "position"]);
  await index("list_books", ["book_id"]);
};
