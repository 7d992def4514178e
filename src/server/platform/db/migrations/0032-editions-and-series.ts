import { sql } from "kysely";
import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { table, linkTable, index, key }) => {
  await table("editions")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("position", "integer", required)
    .addColumn("owner_id", "integer", (column) => column.references("users.id").onDelete("cascade"))
    .addColumn("isbn13", key)
    .addColumn("title", "text", required)
    .addColumn("cover_hash", key, (column) => column.references("images.hash"))
    .addColumn("publisher", "text")
    .addColumn("year", "integer")
    .addColumn("pages", "integer")
    .addColumn("minutes", "integer")
    .addColumn("format", "text")
    .addColumn("language", "text")
    .addColumn("translator", "text")
    .addColumn("narrator", "text")
    .addColumn("is_special", "integer", counter)
    .addColumn("reader_count", "integer", counter)
    .addColumn("source", "integer")
    .execute();
  // A book's details were those of its first ISBN. With a publisher and no ISBN, they are an edition too.
  await sql`insert into editions (book_id, position, isbn13, title, cover_hash, publisher, year, pages)
    select id, 0, (select isbn13 from book_isbns where book_id = books.id order by position limit 1),
      title, cover_hash, publisher, year, pages
    from books
    where status <> 'merged' and (publisher is not null or exists (select 1 from book_isbns where book_id = books.id))
    order by id`.execute(db);
  await sql`insert into editions (book_id, position, isbn13, title)
    select book_id, position, isbn13, title from book_isbns later join books on books.id = book_id
    where position > (select min(position) from book_isbns where book_id = later.book_id)
    order by book_id, position`.execute(db);
  await db.schema.dropTable("book_isbns").execute();
  await index("editions", ["book_id", "position"]);
  await index("editions", ["isbn13"], { unique: true, where: "owner_id is null and isbn13 is not null" });
  await index("editions", ["owner_id", "isbn13"], { where: "owner_id is not null" });
  await index("editions", ["cover_hash"], { where: "cover_hash is not null" });

  await table("series").addColumn("name", "text", required).execute();
  await linkTable("series_keys")
    .addColumn("key", key, (column) => column.primaryKey())
    .addColumn("series_id", "integer", ownedBy("series"))
    .execute();
  await index("series_keys", ["series_id"]);
  await linkTable("book_series")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("series_id", "integer", ownedBy("series"))
    .addColumn("position", "double precision")
    .addColumn("label", key)
    .addPrimaryKeyConstraint("book_series_key", ["book_id", "series_id"])
    .execute();
  await index("book_series", ["series_id", "position"]);

  const books = db.schema.alterTable("books");
  await books.addColumn("series", "text", (column) => column.notNull().defaultTo("[]")).execute();
  await books.addColumn("original_title", "text").execute();

  await linkTable("former_titles")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("title", key, required)
    .addPrimaryKeyConstraint("former_titles_key", ["book_id", "title"])
    .execute();
  await sql`insert into former_titles (book_id, title)
    with recursive joined(book_id, title) as (
      select merged_into, title from books where merged_into is not null and added_by is null
      union
      select merged_into, joined.title from joined join books on books.id = book_id where merged_into is not null
    )
    select book_id, joined.title from joined join books on books.id = book_id where merged_into is null`.execute(db);
};
