import { sql } from "kysely";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

/** Which listed books are no suggestion: the one on screen, or those that a reader already has. */
export type Known = { bookId: number } | { readerId: number };

export interface Scope {
  db: Db;
  known: Known;
  /** No known book is in a series, so none has to be read. */
  standsAlone?: boolean;
}

/** A condition on a column that holds a book's id. */
export function isKnown(column: string, known: Slot<Known>) {
  const id = sql.ref(column);
  if ("bookId" in known) return sql<boolean>`(${id} = ${known.bookId})`;
  const isIn = (table: "library_items" | "reviews") =>
    sql`exists (select 1 from ${sql.table(table)} own where own.user_id = ${known.readerId} and own.book_id = ${id})`;
  return sql<boolean>`(${isIn("library_items")} or ${isIn("reviews")})`;
}
