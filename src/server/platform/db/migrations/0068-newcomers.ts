import { counter, type Migration } from "../columns";

export const up: Migration = async (db) => {
  await db.schema.alterTable("users").addColumn("is_newcomer", "integer", counter).execute();
};
