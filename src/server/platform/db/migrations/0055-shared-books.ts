import { counter, type Migration } from "../columns";
import { createTrigger } from "../triggers";

/** No book starts as shared: whoever reviewed one before was told that only its holders would see it. */
export const up: Migration = async (db, { engine, index }) => {
  await db.schema.alterTable("books").addColumn("is_shared", "integer", counter).execute();
  await db.schema.alterTable("users").addColumn("is_librarian", "integer", counter).execute();
  await db.schema.alterTable("lists").addColumn("pending_count", "integer", counter).execute();

  await db.schema.dropIndex("lists_on_show").execute();
  const flags = ["is_owner_members_only", "is_public", "is_removed"];
  await index("lists", ["published_at", "id", "user_id", ...flags, "book_count", "pending_count"], {
    name: "lists_on_show",
    where: "is_public = 1 and is_removed = 0",
  });
  await createTrigger(db, engine, "sharing", {
    table: "books",
    after: ["is_shared"],
    run: `update feed_authors set is_stale = 1 where user_id in (
      select user_id from reviews where book_id = new.id union select user_id from library_items where book_id = new.id)`,
  });
};
