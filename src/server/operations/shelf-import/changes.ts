import type { Db } from "~/server/platform/db/database";
import type { Entry } from "~/server/reading/library/entry";
import { lockEntries, type StoredEntry } from "~/server/reading/library/store";

/** What one batch of an import did to one entry. */
export interface Change {
  /** Null for an entry that it added. */
  before: Entry | null;
  /** The digest of what it left. */
  after: string;
  /** The entry that each of its rows would make in an empty library. Imports of the first release did not keep it. */
  brought?: Entry[];
  /** Left to this import by an earlier one that was undone. */
  inheritedReviewId?: number;
  inheritedBookId?: number;
}

type StoredChange = Change & { id: number };

/** An entry, a batch's change to it, and the changes that imports have made since. */
export interface History {
  held: StoredEntry;
  own: Change;
  later: StoredChange[];
}

export async function recordChanges(tx: Db, batchId: number, changes: { itemId: number; change: Change }[]) {
  const rows = changes.map(({ itemId, change }) => ({
    batch_id: batchId,
    item_id: itemId,
    change: JSON.stringify(change),
  }));
  if (rows.length > 0) await tx.insertInto("library_import_changes").values(rows).execute();
}

/** One for each of the batch's entries that the reader still has. They are locked. */
export async function historiesOf(tx: Db, userId: number, batchId: number): Promise<History[]> {
  const all = tx.selectFrom("library_import_changes");
  const itemIds = all.select("item_id").where("batch_id", "=", batchId);
  const rows = await all.selectAll().where("item_id", "in", itemIds).orderBy("id").execute();
  const entries = await lockEntries(tx, userId, "id", [...new Set(rows.map(({ item_id }) => item_id))]);
  return entries.flatMap((held) => {
    const ofEntry = rows.filter(({ item_id }) => item_id === held.id);
    const [own, ...later] = ofEntry
      .slice(ofEntry.findIndex(({ batch_id }) => batch_id === batchId))
      .map(({ id, change }): StoredChange => ({ ...JSON.parse(change), id }));
    return own ? { held, own, later } : [];
  });
}

export async function rewriteChanges(tx: Db, changes: StoredChange[]): Promise<void> {
  for (const { id, ...change } of changes) {
    await tx
      .updateTable("library_import_changes")
      .set({ change: JSON.stringify(change) })
      .where("id", "=", id)
      .execute();
  }
}
