import { counter, type Migration } from "../columns";

export const up: Migration = async (db) => {
  const items = db.schema.alterTable("library_items");
  for (const mark of ["is_favourite", "is_owned", "is_wished"])
    await items.addColumn(mark, "integer", counter).execute();
  await items.addColumn("loan", "text").execute();
};
