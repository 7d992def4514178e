import { type Selectable, sql } from "kysely";
import type { BookEdition } from "~/contracts/books/shapes";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { imageUrl } from "~/server/platform/images/store";
import type { EditionsTable } from "../tables";

/** The editions that everyone sees. An ISBN is on at most one of them. */
export const catalogueEditions = (db: Db) => db.selectFrom("editions").where("editions.owner_id", "is", null);

/** A condition on `editions`: the catalogue's, and those that this reader added for herself. */
export const isEditionVisibleTo = (userId: OrSlot<number>) =>
  sql<boolean>`(editions.owner_id is null or editions.owner_id = ${userId})`;

/** The best first. A visitor's id is 0. */
export const editionsOf = compiledOnce((db, bookId: Slot<number>, userId: Slot<number>) =>
  db
    .selectFrom("editions")
    .selectAll()
    .where("book_id", "=", bookId)
    .where(isEditionVisibleTo(userId))
    .orderBy("position")
    .orderBy("id"),
);

export function toEdition(row: Selectable<EditionsTable>): BookEdition {
  const { isbn13, title, publisher, year, pages, minutes, format, language, translator, narrator } = row;
  const [id, cover, isOwn] = [String(row.id), imageUrl(row.cover_hash), row.owner_id !== null];
  return { id, isbn13, title, publisher, year, pages, minutes, format, language, translator, narrator, cover, isOwn };
}
