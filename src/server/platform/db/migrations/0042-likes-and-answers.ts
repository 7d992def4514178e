import type { ColumnDefinitionBuilder } from "kysely";
import { counter, type Migration, notifiesAbout, ownedBy, required } from "../columns";

export const up: Migration = async (db, schema) => {
  const { table, index } = schema;
  const goesWith = (owner: string) => (column: ColumnDefinitionBuilder) =>
    column.references(`${owner}.id`).onDelete("cascade");
  const aboutActivity = (name: string) =>
    table(name)
      .addColumn("user_id", "integer", ownedBy("users"))
      .addColumn("entry_id", "integer", goesWith("diary_entries"))
      .addColumn("item_id", "integer", goesWith("library_items"))
      .addColumn("status_at", "bigint")
      .addColumn("created_at", "bigint", required);

  await aboutActivity("activity_likes").execute();
  await aboutActivity("activity_answers")
    .addColumn("is_removed", "integer", counter)
    .addColumn("text", "text", required)
    .execute();
  for (const name of ["activity_likes", "activity_answers"]) {
    await index(name, ["user_id"]);
    await index(name, ["entry_id", "user_id"], { where: "entry_id is not null" });
    await index(name, ["item_id", "status_at", "user_id"], { where: "item_id is not null" });
  }
  await notifiesAbout(db, schema, "diary_entry_id", "diary_entries");
  await notifiesAbout(db, schema, "library_item_id", "library_items");
  await notifiesAbout(db, schema, "activity_answer_id", "activity_answers");
};
