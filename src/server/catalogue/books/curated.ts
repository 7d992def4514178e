// What curators change outside a book's own fields. Call each holding the catalogue's lock.
import { type Expression, sql } from "kysely";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { notFound } from "~/server/platform/errors";
import { isNeededByNobodyBut } from "./holders";

/** No import overwrites these fields. */
export async function markAsEdited(tx: Db, id: number, fields: string[]): Promise<void> {
  await tx
    .updateTable("books")
    .set({ edited_fields: JSON.stringify(fields) })
    .where("id", "=", id)
    .execute();
}

/** Gives the categories' names. */
export async function placeOnHome(tx: Db, categoryIds: number[]): Promise<string[]> {
  await tx.updateTable("categories").set({ home_position: null }).where("home_position", "is not", null).execute();
  const names: string[] = [];
  for (const id of new Set(categoryIds)) {
    const placing = tx.updateTable("categories").set({ home_position: names.length }).where("id", "=", id);
    const { name } = await placing
      .returning("name")
      .executeTakeFirstOrThrow(() => notFound("Categoria não encontrada."));
    names.push(name);
  }
  return names;
}

/** Deletes those outside the catalogue that nobody else holds or needs, and gives their covers. */
export async function deleteUnheldBooks(tx: Db, ids: readonly number[], leavingUserId: number) {
  const authors = await tx.selectFrom("book_authors").select("author_id as id").where("book_id", "in", ids).execute();
  const series = await tx.selectFrom("book_series").select("series_id as id").where("book_id", "in", ids).execute();
  const covers = await tx
    .deleteFrom("books")
    .where("id", "in", ids)
    .where(sql<boolean>`status in ('pending', 'rejected')`)
    .where(isNeededByNobodyBut(leavingUserId))
    .returning("cover_hash as hash")
    .execute();
  await deleteBookless(tx, "authors", authors, sql`book_authors where author_id = authors.id`);
  await deleteBookless(tx, "series", series, sql`book_series where series_id = series.id`);
  return covers;
}

/** A name that only a deleted book had was typed by its reader, and goes with it. */
async function deleteBookless(tx: Db, table: "authors" | "series", rows: { id: number }[], books: Expression<unknown>) {
  for (const ids of batches(rows.map(({ id }) => id))) {
    await tx
      .deleteFrom(table)
      .where("id", "in", ids)
      .where(sql<boolean>`not exists (select 1 from ${books})`)
      .execute();
  }
}

/** A merged book's row stays, for its address, but its cover shows nowhere. Gives the covers let go. */
export async function dropMergedCovers(tx: Db, addedBy: number): Promise<string[]> {
  const isMerged = sql<boolean>`added_by = ${addedBy} and status = 'merged'`;
  const merged = await tx.selectFrom("books").select("cover_hash").where(isMerged).execute();
  await tx.updateTable("books").set({ cover_hash: null }).where(isMerged).execute();
  return merged.flatMap(({ cover_hash }) => cover_hash ?? []);
}
