import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { lockingRows } from "~/server/platform/db/row-lock";

export async function currentRevision(db: Db): Promise<number> {
  return (await revisionRows(db))[0]?.revision ?? 0;
}

const revisionRows = compiledOnce((db) => db.selectFrom("catalogue").select("revision"));

/**
 * The revision to stamp on every book that this transaction adds, edits, lists, unlists or merges. Call it first:
 * it also locks the catalogue until commit, so revisions appear in order and two writers never add the same book.
 */
export async function nextRevision(tx: Db): Promise<number> {
  const { revision } = await tx
    .updateTable("catalogue")
    .set((row) => ({ revision: row("revision", "+", 1) }))
    .returning("revision")
    .executeTakeFirstOrThrow();
  return revision;
}

/** The same lock without a new revision, for a transaction that reads the catalogue before it changes anything. */
export async function lockCatalogue(tx: Db): Promise<void> {
  await lockingRows(tx, "catalogue", "revision").execute();
}

/** Tells the search index that something these books share has changed. */
export async function stampBooks(tx: Db, ids: readonly number[]): Promise<void> {
  const revision = await nextRevision(tx);
  for (const batch of batches(ids)) await tx.updateTable("books").set({ revision }).where("id", "in", batch).execute();
}
