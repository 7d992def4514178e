import { sql } from "kysely";
import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { table, linkTable, index, key }) => {
  await linkTable("former_categories")
    .addColumn("slug", key, (column) => column.primaryKey())
    .addColumn("category_id", "integer", (column) => column.references("categories.id").onDelete("set null"))
    .execute();
  await index("former_categories", ["category_id"]);
  await linkTable("former_authors")
    .addColumn("slug", key, (column) => column.primaryKey())
    .addColumn("author_id", "integer", ownedBy("authors"))
    .execute();
  await index("former_authors", ["author_id"]);
  await linkTable("former_series")
    .addColumn("former_id", "integer", (column) => column.primaryKey())
    .addColumn("series_id", "integer", ownedBy("series"))
    .execute();
  await index("former_series", ["series_id"]);

  await table("merged_entries")
    .addColumn("item_id", "integer", ownedBy("library_items"))
    .addColumn("edition_id", "integer", ownedBy("editions"))
    .execute();
  for (const column of ["item_id", "edition_id"]) await index("merged_entries", [column]);

  await table("doubtful_pairs")
    .addColumn("kind", key, required)
    .addColumn("older", "integer", required)
    .addColumn("newer", "integer", required)
    .addColumn("reason", "text", required)
    .addColumn("is_dismissed", "integer", counter)
    .execute();
  await index("doubtful_pairs", ["kind", "older", "newer"], { unique: true });
  await index("doubtful_pairs", ["kind", "newer"]);
  await linkTable("author_clues")
    .addColumn("clue", key, required)
    .addColumn("author_id", "integer", ownedBy("authors"))
    .addPrimaryKeyConstraint("author_clues_key", ["clue", "author_id"])
    .execute();
  await index("author_clues", ["author_id"]);
  await db.schema
    .createTable("pair_search")
    .addColumn("revision", "bigint", required)
    .addColumn("last_book", "integer", required)
    .execute();
  await sql`insert into pair_search (revision, last_book) values (0, 0)`.execute(db);
};
