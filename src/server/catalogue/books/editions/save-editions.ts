import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { type Edition, toEditionRow } from "./edition";

type Edited = { id: number; editions: Edition[] };

/**
 * Stores the editions that the books now have. One that passes from a book to another keeps its id, and a new one
 * whose ISBN another book holds is left out.
 */
export async function saveEditions(tx: Db, books: readonly Edited[], before: readonly Edited[] = []): Promise<void> {
  const stored = new Map(rowsOf(before).map(({ id, row }) => [id, JSON.stringify(row)]));
  const wanted = rowsOf(books);
  const keptIds = new Set(wanted.map(({ id }) => id));
  const goneIds = [...stored.keys()].flatMap((id) => (id && !keptIds.has(id) ? id : []));
  for (const batch of batches(goneIds)) await tx.deleteFrom("editions").where("id", "in", batch).execute();

  for (const { id, row } of wanted) {
    if (id && stored.get(id) !== JSON.stringify(row))
      await tx.updateTable("editions").set(row).where("id", "=", id).execute();
  }
  for (const batch of batches(wanted.flatMap(({ id, row }) => (id ? [] : row)))) {
    await tx
      .insertInto("editions")
      .values(batch)
      .onConflict((taken) => taken.doNothing())
      .execute();
  }
}

function rowsOf(books: readonly Edited[]) {
  return books.flatMap((book) =>
    book.editions.map((edition, at) => ({ id: edition.id, row: toEditionRow(edition, book.id, at) })),
  );
}
