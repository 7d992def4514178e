import type { Migration } from "../columns";

export const up: Migration = async (db) => {
  await db.schema.alterTable("subscriptions").addColumn("last_charge", "text").execute();
};
