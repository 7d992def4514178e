import { counter, type Migration, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("tasks")
    .addColumn("name", key, required)
    .addColumn("key", key)
    .addColumn("input", "text", required)
    .addColumn("user_id", "integer", (column) => column.references("users.id").onDelete("cascade"))
    .addColumn("requests", "integer", counter)
    .addColumn("attempts", "integer", counter)
    .addColumn("run_at", "bigint", required)
    .addColumn("lease", "text")
    .addColumn("leased_until", "bigint", counter)
    .addColumn("last_error", "text")
    .addColumn("failed_at", "bigint")
    .addColumn("created_at", "bigint", required)
    .execute();
  await index("tasks", ["name", "key"], { unique: true });
  await index("tasks", ["failed_at", "run_at"]);
  await index("tasks", ["user_id"]);
};
