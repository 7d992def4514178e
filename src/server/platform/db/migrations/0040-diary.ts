import { sql } from "kysely";
import { counter, type Migration, ownedBy, required } from "../columns";
import { createTrigger, type Trigger } from "../triggers";

export const up: Migration = async (db, { table, index, key, engine }) => {
  await table("diary_entries")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("item_id", "integer", ownedBy("library_items"))
    .addColumn("reading_id", "integer", ownedBy("readings"))
    .addColumn("read_on", key, required)
    .addColumn("unit", "text", required)
    .addColumn("value", "integer", required)
    .addColumn("fraction", "double precision")
    .addColumn("pages_read", "integer", counter)
    .addColumn("minutes_read", "integer", counter)
    .addColumn("fraction_read", "double precision", counter)
    .addColumn("created_at", "bigint")
    .addColumn("posted_at", "bigint")
    .addColumn("is_posted", "integer", counter)
    .addColumn("is_removed", "integer", counter)
    .addColumn("reaction", "text")
    .addColumn("text", "text")
    .execute();
  await index("diary_entries", ["user_id", "read_on", "id"]);
  await index("diary_entries", ["item_id", "read_on", "id"]);
  await index("diary_entries", ["reading_id", "read_on", "id"]);
  await index("diary_entries", ["user_id", "posted_at", "id"], { where: "is_posted = 1" });

  await sql`insert into diary_entries (user_id, item_id, reading_id, read_on, unit, value)
    select user_id, item.id, max(readings.id), '', progress_unit, progress
    from library_items item join readings on readings.item_id = item.id and readings.outcome = item.status
    where progress is not null and progress_unit is not null group by item.id`.execute(db);

  const mark = (row: string, when: string) =>
    `update feed_authors set is_stale = 1 where user_id = ${row}.user_id and ${when}`;
  const triggers: Omit<Trigger, "table">[] = [
    { after: "insert", run: mark("new", "new.is_posted = 1") },
    { after: "delete", run: mark("old", "old.is_posted = 1") },
    { after: ["is_posted", "is_removed"], run: mark("new", "true") },
  ];
  for (const trigger of triggers) await createTrigger(db, engine, "feed", { table: "diary_entries", ...trigger });
};
