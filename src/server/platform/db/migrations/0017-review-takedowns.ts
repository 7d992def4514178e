import { hash } from "node:crypto";
import { sql } from "kysely";
import { type Migration, ownedBy, pointsAt, required } from "../columns";

export const up: Migration = async (db, { linkTable, index, key }) => {
  await linkTable("review_takedowns")
    .addColumn("review_id", "integer", (column) => column.primaryKey())
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("book_id", "integer", pointsAt("books"))
    .addColumn("text_hash", key, required)
    .execute();
  await index("review_takedowns", ["user_id"]);
  await index("review_takedowns", ["book_id"]);

  // Earlier removals are known by the copies kept for their appeals.
  const { rows } = await sql<{ source_id: number; user_id: number; book_id: number | null; text: string }>`
    select source_id, user_id, coalesce(merged_into, books.id) as book_id, text
    from removed_items
    join decisions on decisions.id = decision_id
    left join books on books.id = parent_id
    where kind = 'review' and reversed_at is null`.execute(db);
  for (const { source_id, user_id, book_id, text } of rows) {
    await sql`insert into review_takedowns (review_id, user_id, book_id, text_hash)
      values (${source_id}, ${user_id}, ${book_id}, ${hash("sha256", text)})`.execute(db);
  }
};
