import { sql } from "kysely";
import { fractionOf } from "~/contracts/library/progress";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { heldMinutes, heldPages } from "~/server/reading/library/edition";
import { progressOf } from "~/server/reading/library/item-rows";
import { withinLibraries } from "~/server/reading/reading-stats/within-libraries";

/** How much of a book cannot be spoiled for a reader, from 0 to 1. */
export async function fractionKnown(db: Db, userId: number, bookId: number): Promise<number> {
  return (await howFar(db, [userId], [bookId]))[0]?.known ?? 0;
}

/**
 * Where readers are in books, as fractions of their own editions, paper or audio. `current` is the bookmark, and
 * `known` stays at 1 through a re-read. A book that a reader has not shelved gives no row.
 */
export async function howFar(db: Db, userIds: readonly number[], bookIds: readonly number[]) {
  if (userIds.length === 0 || bookIds.length === 0) return [];
  return (await withinLibraries(db, userIds, () => bookmarks(db, userIds, bookIds))).map((row) => {
    const progress = progressOf(row);
    const current = row.status === "read" ? 1 : ((progress && fractionOf(progress, row)) ?? 0);
    return { userId: row.user_id, bookId: row.book_id, current, known: row.times_finished > 0 ? 1 : current };
  });
}

const bookmarks = compiledOnce((db, userIds: Slot<readonly number[]>, bookIds: Slot<readonly number[]>) =>
  heldCopies(db)
    .select(["library_items.user_id", "library_items.book_id", "library_items.status", "progress", "progress_unit"])
    .select(
      sql<number>`(select count(*) from readings where item_id = library_items.id and outcome = 'finished')`.as(
        "times_finished",
      ),
    )
    .where("library_items.user_id", "in", userIds)
    .where("library_items.book_id", "in", bookIds),
);

/** Library entries with the length and format of the reader's edition. */
export function heldCopies(db: Db) {
  return db
    .selectFrom("library_items")
    .innerJoin("books", "books.id", "library_items.book_id")
    .leftJoin("editions", "editions.id", "library_items.edition_id")
    .select([heldPages.as("pages"), heldMinutes.as("minutes"), "library_items.format"]);
}
