import type { Kysely } from "kysely";
import { counter, type Migration, ownedBy, pointsAt, required, type Schema } from "../columns";
import { createTrigger, type Trigger } from "../triggers";

export const up: Migration = async (db, schema) => {
  await createFeed(schema);
  await markStaleOnChange(db, schema);
  await createModeration(schema);
};

async function createFeed({ linkTable, index }: Schema): Promise<void> {
  await linkTable("feed_authors")
    .addColumn("user_id", "integer", (column) => ownedBy("users")(column).primaryKey())
    .addColumn("is_stale", "integer", counter)
    .addColumn("entry_count", "integer", counter)
    .addColumn("newest_at", "bigint", counter)
    .addColumn("oldest_at", "bigint", counter)
    .execute();
  await index("feed_authors", ["user_id"], { where: "is_stale = 1" });
  await index("library_items", ["user_id", "status_changed_at", "id"]);
}

/** Triggers, because many modules write these tables, and one that forgot would make feeds wrong without a sign. */
async function markStaleOnChange(db: Kysely<unknown>, { engine }: Schema): Promise<void> {
  const holders = `select user_id from reviews where book_id = new.id
    union select user_id from library_items where book_id = new.id`;
  const mark = (authors: string) => `update feed_authors set is_stale = 1 where user_id in (${authors})`;
  const triggers: Trigger[] = [
    { table: "reviews", after: "insert", run: mark("new.user_id") },
    { table: "reviews", after: "delete", run: mark("old.user_id") },
    { table: "reviews", after: ["book_id", "is_hidden", "created_at"], run: mark("new.user_id") },
    { table: "library_items", after: "insert", run: mark("new.user_id") },
    { table: "library_items", after: "delete", run: mark("old.user_id") },
    { table: "library_items", after: ["book_id", "status_changed_at"], run: mark("new.user_id") },
    { table: "users", after: ["shares_activity", "suspended_at"], run: mark("new.id") },
    { table: "books", after: ["status"], run: mark(holders) },
  ];
  for (const trigger of triggers) await createTrigger(db, engine, "feed", trigger);
}

async function createModeration({ table, index, key, bytes }: Schema): Promise<void> {
  const aboutSomething = (name: string) =>
    table(name)
      .addColumn("target_type", "text", required)
      .addColumn("target_id", "integer", required)
      .addColumn("author_id", "integer", pointsAt("users"))
      .addColumn("created_at", "bigint", required)
      .addColumn("subject", "text", required)
      .addColumn("content", "text", required);

  await aboutSomething("decisions")
    .addColumn("action", "text", required)
    .addColumn("explanation", "text", required)
    .addColumn("report_count", "integer", counter)
    .addColumn("reversed_at", "bigint")
    .execute();
  await index("decisions", ["author_id", "id"]);
  await index("decisions", ["created_at"]);

  await aboutSomething("reports")
    .addColumn("reporter_id", "integer", pointsAt("users"))
    .addColumn("reason", "text", required)
    .addColumn("details", "text", required)
    .addColumn("due_at", "bigint", required)
    .addColumn("decision_id", "integer", pointsAt("decisions"))
    .execute();
  await index("reports", ["target_type", "target_id", "reporter_id", "reason"], {
    unique: true,
    where: "decision_id is null",
  });
  await index("reports", ["decision_id", "due_at", "id"]);
  await index("reports", ["reporter_id", "id"]);
  await index("reports", ["author_id"]);
  await index("reports", ["created_at"]);

  await table("appeals")
    .addColumn("decision_id", "integer", ownedBy("decisions"))
    .addColumn("user_id", "integer", pointsAt("users"))
    .addColumn("status", "text", required)
    .addColumn("created_at", "bigint", required)
    .addColumn("text", "text", required)
    .addColumn("answer", "text")
    .execute();
  await index("appeals", ["user_id", "decision_id"], { unique: true });
  await index("appeals", ["status", "id"]);

  await table("removed_items")
    .addColumn("decision_id", "integer", ownedBy("decisions"))
    .addColumn("kind", "text", required)
    .addColumn("user_id", "integer", (column) => column.references("users.id").onDelete("cascade"))
    .addColumn("source_id", "integer", required)
    .addColumn("parent_id", "integer", required)
    .addColumn("created_at", "bigint", required)
    .addColumn("edited_at", "bigint")
    .addColumn("rating", "integer")
    .addColumn("text", "text")
    .addColumn("hash", key)
    .addColumn("thumbnail", bytes)
    .addColumn("bytes", bytes)
    .execute();
  await index("removed_items", ["decision_id"]);
  await index("removed_items", ["user_id"]);

  await index("users", ["suspended_at", "id"], { where: "suspended_at is not null" });
}
