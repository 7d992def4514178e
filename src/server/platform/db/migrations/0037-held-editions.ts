import { type Migration, pointsAt } from "../columns";

export const up: Migration = async (db, { index }) => {
  for (const table of ["library_items", "readings"]) {
    await db.schema.alterTable(table).addColumn("edition_id", "integer", pointsAt("editions")).execute();
    await db.schema.alterTable(table).addColumn("format", "text").execute();
    await index(table, ["edition_id"], { where: "edition_id is not null" });
  }
  await db.schema.alterTable("library_items").addColumn("edition_minutes", "integer").execute();
  await index("library_items", ["user_id"], { name: "library_items_tagged", where: "tags <> '[]'" });
};
