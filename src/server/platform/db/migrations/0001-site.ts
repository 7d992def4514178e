import { type Migration, required } from "../columns";

export const up: Migration = async (db, { bytes, key, linkTable }) => {
  await db.schema
    .createTable("images")
    .addColumn("hash", key, (column) => column.primaryKey())
    .addColumn("thumbnail", bytes, required)
    .addColumn("bytes", bytes, required)
    .execute();

  await linkTable("jobs")
    .addColumn("name", key, (column) => column.primaryKey())
    .addColumn("next_run_at", "bigint", required)
    .execute();

  await linkTable("rate_limits")
    .addColumn("key", key, (column) => column.primaryKey())
    .addColumn("used", "bigint", required)
    .addColumn("resets_at", "bigint", required)
    .execute();
};
