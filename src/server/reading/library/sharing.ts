import { sql } from "kysely";
import { isUnshared, shareBooks } from "~/server/catalogue/books/sharing";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { OrSlot, Slot } from "~/server/platform/db/slots";

/** A condition on an entry and its reader. An imported entry with no date never reaches a feed. */
export const isShownToOthers = sql<boolean>`(users.shelf_visibility <> 'private'
  or (users.shares_activity = 1 and library_items.status_changed_at > 0))`;

/** Shares the books of the entries that others can see: among `bookIds`, or in her whole library once she opens it. */
export async function shareShownBooks(tx: Db, userId: number, bookIds?: readonly number[]): Promise<void> {
  if (bookIds?.length === 0) return;
  const rows = await (bookIds ? unsharedAmong(tx, userId, bookIds) : unshared(tx, userId).execute());
  await shareBooks(
    tx,
    rows.map(({ book_id }) => book_id),
  );
}

const unsharedAmong = compiledOnce((db, userId: Slot<number>, bookIds: Slot<readonly number[]>) =>
  unshared(db, userId).where("book_id", "in", bookIds),
);

function unshared(db: Db, userId: OrSlot<number>) {
  return db
    .selectFrom("library_items")
    .innerJoin("users", "users.id", "user_id")
    .select("book_id")
    .where("user_id", "=", userId)
    .where(isShownToOthers)
    .where(sql<boolean>`(select ${isUnshared} from books where books.id = book_id)`);
}
