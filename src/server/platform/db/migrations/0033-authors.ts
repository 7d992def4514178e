import { sql } from "kysely";
import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { table, linkTable, index, key }) => {
  await table("authors")
    .addColumn("name", "text", required)
    .addColumn("slug", key, (column) => column.notNull().unique())
    .addColumn("born", "integer")
    .execute();

  await linkTable("author_spellings")
    .addColumn("author_id", "integer", ownedBy("authors"))
    .addColumn("name", key, required)
    .addColumn("key", key, required)
    .addColumn("initials", key)
    .addPrimaryKeyConstraint("author_spellings_key", ["author_id", "name"])
    .execute();
  await index("author_spellings", ["key"]);
  await index("author_spellings", ["initials"], { where: "initials is not null" });

  await db.schema.dropTable("book_authors").execute();
  await linkTable("book_authors")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("author_id", "integer", ownedBy("authors"))
    .addColumn("position", "integer", required)
    .addPrimaryKeyConstraint("book_authors_key", ["book_id", "author_id"])
    .execute();
  await index("book_authors", ["author_id", "book_id"]);

  // Authors and work keys follow rules that change with the program, so it works them out when it next opens the site.
  await db.schema
    .alterTable("catalogue")
    .addColumn("stale_through", "integer", (column) => column.notNull().defaultTo(0))
    .execute();
  await sql`update catalogue set stale_through = (select coalesce(max(id), 0) from books)`.execute(db);
};
