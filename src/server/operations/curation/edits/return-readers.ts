import type { Selectable } from "kysely";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { loadSurvivor, type StoredBook } from "~/server/catalogue/books/stored-books";
import { returnToList } from "~/server/community/lists/list-books";
import type { Db, Tables } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { moveDeclaredRow } from "~/server/platform/references/book-rows";
import type { Task } from "~/server/platform/tasks/task";
import { moveOwnEntry } from "~/server/reading/library/merge";
import { partEntry } from "~/server/reading/library/part-entry";
import { lockEntries } from "~/server/reading/library/store";
import { moveOwnReview } from "~/server/reading/reviews/merge";
import { followEditions, keepEarlierEditions } from "../follow-editions";

const ROWS_PER_SLICE = 10;

/** After a merge is reverted, takes back to `bookId` what the merge had moved, a slice at a time. */
export const returnReadersTask: Task<{ editId: number; survivorId: number; bookId: number }> = {
  name: "revert-merge",
  label: "Reversão de mesclagem",
  run: (site, { editId, survivorId, bookId }) =>
    transact(site.db, async (tx) => {
      await lockCatalogue(tx);
      const [from, into] = [await loadSurvivor(tx, survivorId), await loadSurvivor(tx, bookId)];
      if (!from || !into || from.id === into.id) return undefined;
      const slice = tx.selectFrom("merged_rows").selectAll().where("edit_id", "=", editId).orderBy("id");
      const rows = await slice.limit(ROWS_PER_SLICE).execute();
      for (const row of rows) {
        await returnRow(tx, row, from, into);
        await tx.deleteFrom("merged_rows").where("id", "=", row.id).execute();
      }
      if (rows.length > 0 || (into.id === bookId && (await partNextEntry(tx, editId)))) return "again";
      return (await followEditions(site, tx, from, into)) ? "again" : undefined;
    }),
};

async function returnRow(
  tx: Db,
  { source, row_key, list_position }: Selectable<Tables["merged_rows"]>,
  from: StoredBook,
  into: StoredBook,
): Promise<void> {
  switch (source) {
    case "library_items":
      return returnEntry(tx, Number(row_key), from, into);
    case "reviews":
      return moveOwnReview(tx, { userId: Number(row_key), fromId: from.id, intoId: into.id });
    case "list_books":
      return returnToList(tx, Number(row_key), from.id, into.id, list_position);
    default:
      return moveDeclaredRow(tx, source, row_key, from.id, into.id);
  }
}

/** A reader who has since chosen one of the survivor's own editions stays with it. */
async function returnEntry(tx: Db, userId: number, from: StoredBook, into: StoredBook): Promise<void> {
  const [held] = await lockEntries(tx, userId, "book_id", [from.id]);
  if (!held || from.editions.some(({ id }) => id === held.entry.editionId)) return;
  await tx.deleteFrom("merged_entries").where("item_id", "=", held.id).execute();
  await moveOwnEntry(tx, { userId, fromId: from.id, intoId: into.id });
  await keepEarlierEditions(tx, userId, into);
}

async function partNextEntry(tx: Db, editId: number): Promise<boolean> {
  const next = tx.selectFrom("combined_entries").select("id").where("edit_id", "=", editId).limit(1);
  const pair = await tx.deleteFrom("combined_entries").where("id", "in", next).returningAll().executeTakeFirst();
  if (pair) await partEntry(tx, pair.user_id, JSON.parse(pair.entries));
  return pair !== undefined;
}
