import { HOUR } from "~/common/dates";
import { lockUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { restoreSnapshot, takeSnapshots } from "~/server/platform/db/row-snapshots";
import { countAsHeld, lockEntries, removeEntries } from "./store";

const RESTORABLE_TIME = HOUR;

/** Removes those of the entries that are the reader's, keeping for a while all that it takes to bring them back. */
export async function removeRestorably(tx: Db, userId: number, ids: number[]): Promise<number[]> {
  await lockUser(tx, userId);
  const held = await lockEntries(tx, userId, "id", ids);
  const heldIds = held.map(({ id }) => id);
  if (held.length === 0) return [];
  const snapshots = await takeSnapshots(tx, "library_items", heldIds);
  const removals = held.map(({ id, bookId }) => ({
    item_id: id,
    user_id: userId,
    book_id: bookId,
    removed_at: Date.now(),
    snapshot: JSON.stringify(snapshots.get(id)),
  }));
  await tx.insertInto("library_removals").values(removals).execute();
  await removeEntries(tx, userId, heldIds);
  return heldIds;
}

/** Gives the entries that came back. One whose book has been shelved again does not. */
export async function restoreEntries(tx: Db, userId: number, ids: number[]): Promise<number[]> {
  const removals = await tx
    .deleteFrom("library_removals")
    .where("item_id", "in", ids)
    .where("user_id", "=", userId)
    .returningAll()
    .execute();
  const restored: number[] = [];
  for (const { item_id, snapshot } of removals)
    if (await restoreSnapshot(tx, JSON.parse(snapshot))) restored.push(item_id);
  await countAsHeld(tx, userId, await lockEntries(tx, userId, "id", restored));
  return restored;
}

export async function forgetOldRemovals(db: Db): Promise<void> {
  await db
    .deleteFrom("library_removals")
    .where("removed_at", "<", Date.now() - RESTORABLE_TIME)
    .execute();
}
