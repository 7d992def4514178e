import type { Migration } from "../columns";

export const up: Migration = async (db) => {
  await db.schema.alterTable("failed_attempts").renameColumn("blocked_until", "retry_at").execute();
  await db.schema.alterTable("directory_blocks").renameColumn("block", "segment").execute();
  await db.schema.alterTable("directory_blocks").renameTo("directory_segments").execute();
};
