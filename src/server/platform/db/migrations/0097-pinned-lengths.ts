import { sql } from "kysely";
import type { Migration } from "../columns";

// An imported entry waits for her next page, or undoing its import would take the length for an edit of hers.
export const up: Migration = async (db) => {
  await sql`update library_items set edition_pages = (select pages from books where books.id = library_items.book_id)
    where edition_pages is null and edition_id is null and progress_unit = 'page' and imported_row is null`.execute(db);
};
