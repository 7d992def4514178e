import type { Migration } from "../columns";

export const up: Migration = async (db) => {
  await db.schema.alterTable("failed_attempts").renameColumn("blocked_until", "retry_at").execute();
};
