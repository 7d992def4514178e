import { sql } from "kysely";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { nextRevision } from "./revision";

/** A condition on `books`: added by a reader, and still seen only by its holders. */
export const isUnshared = sql<boolean>`(books.status = 'pending' and books.is_shared = 0)`;

/**
 * Opens reader-added books to everyone signed in, for good, so that a link once sent keeps working. Call it in the
 * transaction in which a reader shows books to others. Books in any other state are left alone.
 */
export async function shareBooks(tx: Db, bookIds: readonly number[]): Promise<void> {
  for (const batch of batches(bookIds)) {
    const rows = await statesOf(tx, batch);
    const ids = rows.flatMap(({ id, status, is_shared }) => (status === "pending" && !is_shared ? id : []));
    if (ids.length === 0) continue;
    const revision = await nextRevision(tx);
    await tx.updateTable("books").set({ is_shared: 1, revision }).where("id", "in", ids).execute();
  }
}

const statesOf = compiledOnce((db, ids: Slot<readonly number[]>) =>
  db.selectFrom("books").select(["id", "status", "is_shared"]).where("id", "in", ids),
);
