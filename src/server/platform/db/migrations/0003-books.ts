import { sql } from "kysely";
import { counter, type Migration, ownedBy, pointsAt, required } from "../columns";

export const up: Migration = async (db, { table, linkTable, index, key }) => {
  await table("books")
    .addColumn("status", "text", required)
    .addColumn("title", "text", required)
    .addColumn("authors", "text", required)
    .addColumn("cover_hash", key, (column) => column.references("images.hash"))
    .addColumn("review_count", "integer", counter)
    .addColumn("rating_sum", "integer", counter)
    .addColumn("ratings_1", "integer", counter)
    .addColumn("ratings_2", "integer", counter)
    .addColumn("ratings_3", "integer", counter)
    .addColumn("ratings_4", "integer", counter)
    .addColumn("ratings_5", "integer", counter)
    .addColumn("reader_count", "integer", counter)
    .addColumn("base_popularity", "integer", counter)
    .addColumn("revision", "bigint", required)
    .addColumn("work_key", key, required)
    .addColumn("merged_into", "integer")
    .addColumn("added_by", "integer", pointsAt("users"))
    .addColumn("edited_fields", "text", (column) => column.notNull().defaultTo("[]"))
    .addColumn("created_at", "bigint", required)
    .addColumn("pages", "integer")
    .addColumn("year", "integer")
    .addColumn("publisher", "text")
    .addColumn("subtitle", "text")
    .addColumn("description", "text")
    .execute();
  await index("books", ["revision", "id"]);
  await index("books", ["work_key"]);
  await index("books", ["cover_hash"], { where: "cover_hash is not null" });
  await index("books", ["added_by"], { where: "added_by is not null" });

  await linkTable("book_isbns")
    .addColumn("isbn13", key, (column) => column.primaryKey())
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("position", "integer", required)
    .execute();
  await index("book_isbns", ["book_id", "position"]);

  await linkTable("book_authors")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("slug", key, required)
    .addPrimaryKeyConstraint("book_authors_key", ["book_id", "slug"])
    .execute();
  await index("book_authors", ["slug", "book_id"]);

  await table("categories")
    .addColumn("name", "text", required)
    .addColumn("slug", key, (column) => column.notNull().unique())
    .addColumn("book_count", "integer", counter)
    .addColumn("home_position", "integer")
    .execute();

  await linkTable("book_categories")
    .addColumn("book_id", "integer", ownedBy("books"))
    .addColumn("category_id", "integer", ownedBy("categories"))
    .addColumn("is_listed", "integer", required)
    .addColumn("popularity", "integer", required)
    .addColumn("rating", "integer", required)
    .addColumn("year", "integer", required)
    .addPrimaryKeyConstraint("book_categories_key", ["book_id", "category_id"])
    .execute();
  for (const order of ["popularity", "rating", "year"]) {
    await index("book_categories", ["category_id", "is_listed", order, "book_id"]);
  }

  await db.schema.createTable("catalogue").addColumn("revision", "bigint", required).execute();
  await sql`insert into catalogue (revision) values (0)`.execute(db);
};
