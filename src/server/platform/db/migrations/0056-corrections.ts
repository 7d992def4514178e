import { sql } from "kysely";
import { counter, type Migration, ownedBy, pointsAt, required } from "../columns";

export const up: Migration = async (db, { table, index, key }) => {
  await table("brought_books")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("clue_key", key, required)
    .addColumn("is_vouching", "integer", counter)
    .addColumn("state", "text", required)
    .addColumn("series_place", "text")
    .execute();
  await index("brought_books", ["book_id", "user_id", "clue_key"], { unique: true });
  await index("brought_books", ["user_id", "state", "clue_key"]);
  // Earlier holders vouch for nothing, or the upgrade would list what they were told was private.
  await sql`insert into brought_books (book_id, user_id, clue_key, state)
    select book_id, user_id, '', 'unmatched' from library_items
    where book_id in (select id from books where status = 'pending') order by id`.execute(db);

  await table("book_corrections")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("created_at", "bigint", required)
    .addColumn("note", "text", required)
    .addColumn("fields", "text", required)
    .execute();
  await index("book_corrections", ["user_id", "book_id"]);
  await index("book_corrections", ["book_id"]);

  await table("book_edits")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("librarian_id", "integer", pointsAt("users"))
    .addColumn("former_cover_hash", key, (column) => column.references("images.hash"))
    .addColumn("created_at", "bigint", required)
    .addColumn("reverted_at", "bigint")
    .addColumn("old_fields", "text", required)
    .addColumn("new_fields", "text", required)
    .execute();
  for (const column of ["book_id", "librarian_id", "former_cover_hash"]) await index("book_edits", [column]);

  await db.schema.alterTable("cover_suggestions").addColumn("replaces_hash", key).execute();
};
