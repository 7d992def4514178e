import type { Migration } from "../columns";

export const up: Migration = async (db) => {
  await db.schema.alterTable("import_fingerprints").addColumn("claims", "integer").execute();
  await db.schema.alterTable("catalogue_imports").addColumn("checkpoint", "text").execute();
};
