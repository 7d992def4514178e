import type { Migration } from "../columns";

export const up: Migration = async (db) => {
  await db.schema.alterTable("appeals").addColumn("outcome", "text").execute();
  await db.schema.alterTable("notifications").addColumn("excerpt", "text").execute();
};
