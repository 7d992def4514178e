import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { lockingUsers } from "~/server/people/accounts/users";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** The ratings without a review that books' counters hold now. */
    counted_ratings: { user_id: number; book_id: number; rating: number };
  }
}

const SLICE = 100;

/**
 * Makes the books' averages agree with a reader's own ratings of them. Call it in any transaction that changes
 * her rating or adds, removes or moves her entry or review. It is harmless to repeat.
 */
export async function settleRatings(tx: Db, userId: number, bookIds: readonly number[]): Promise<void> {
  if (bookIds.length === 0 || (await lockChoice(tx, userId)) === null) return;
  const byBook = (rows: { book_id: number; rating: number | null }[]) =>
    new Map(rows.map((row) => [row.book_id, row.rating]));
  const due = byBook(await dueRatings(tx, userId).where("book_id", "in", bookIds).execute());
  const counted = byBook(await countedRatings(tx, userId).where("book_id", "in", bookIds).execute());

  for (const bookId of [...new Set(bookIds)].sort((one, other) => one - other)) {
    const [from, to] = [counted.get(bookId) ?? null, due.get(bookId) ?? null];
    if (from === to) continue;
    if (from !== null) await uncount(tx, userId, bookId);
    if (to !== null) await count(tx, userId, bookId, to);
    await adjustBookCounters(tx, bookId, { bareRating: { from, to } });
  }
}

/** Settles a slice of a reader's whole library. True while more is left. */
export async function settleSlice(tx: Db, userId: number): Promise<boolean> {
  const choice = await lockChoice(tx, userId);
  if (choice === null) return false;
  const [due, counted] = [dueRatings(tx, userId), countedRatings(tx, userId)];
  const missing = due.where(({ not, exists, ref }) =>
    not(exists(counted.where("book_id", "=", ref("library_items.book_id")))),
  );
  const surplus = counted.where(({ not, exists, ref }) =>
    not(exists(due.where("book_id", "=", ref("counted_ratings.book_id")))),
  );
  for (const unsettled of choice ? [missing.limit(SLICE), surplus.limit(SLICE)] : [surplus.limit(SLICE)]) {
    const bookIds = (await unsettled.execute()).map(({ book_id }) => book_id);
    await settleRatings(tx, userId, bookIds);
    if (bookIds.length === SLICE) return true;
  }
  return false;
}

/** The lock puts in order a rating and a review that arrive together, neither of which would see the other. */
async function lockChoice(tx: Db, userId: number) {
  return (await lockChooser(tx, userId))[0]?.public_ratings ?? null;
}

const lockChooser = compiledOnce((tx, userId: Slot<number>) =>
  lockingUsers(tx).where("id", "=", userId).returning("public_ratings"),
);

function dueRatings(db: Db, userId: number) {
  const consent = db.selectFrom("users").select("id").where("id", "=", userId).where("public_ratings", "=", 1);
  const reviews = db.selectFrom("reviews").select("id").where("user_id", "=", userId);
  return db
    .selectFrom("library_items")
    .select(["book_id", "rating"])
    .where("user_id", "=", userId)
    .where(({ exists }) => exists(consent.where(isByVisibleReader("users.id", VISITOR))))
    .where("rating", "is not", null)
    .where(({ not, exists, ref }) => not(exists(reviews.where("book_id", "=", ref("library_items.book_id")))));
}

function countedRatings(db: Db, userId: number) {
  return db.selectFrom("counted_ratings").select(["book_id", "rating"]).where("user_id", "=", userId);
}

const count = compiledOnce((tx, user_id: Slot<number>, book_id: Slot<number>, rating: Slot<number>) =>
  tx.insertInto("counted_ratings").values({ user_id, book_id, rating }),
);

const uncount = compiledOnce((tx, userId: Slot<number>, bookId: Slot<number>) =>
  tx.deleteFrom("counted_ratings").where("user_id", "=", userId).where("book_id", "=", bookId),
);
