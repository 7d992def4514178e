import { sql } from "kysely";
import { MAX_FAVOURITES } from "~/contracts/shelves/limits";
import type { BookFace } from "~/contracts/shelves/shapes";
import type { Sight } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { FACE_COLUMNS, isOfShownBook, maySeeShelf, type ShelfOwner, toFace } from "./shown";

const SHOWN = MAX_FAVOURITES;

/** A few books for each reader's card: favourites, then reviewed ones, then the latest read. A closed shelf adds none. */
export async function glimpsesOf(db: Db, readers: ShelfOwner[], sight: Sight): Promise<Map<number, BookFace[]>> {
  const glimpses = readers.map(async (reader) => {
    // Her own card shows what others see on it.
    const isOpen = reader.shelf_visibility !== "private" && maySeeShelf(sight, reader);
    const rows = await candidates(db, reader.id, isOpen, sight.viewerId !== null);
    const books = new Map(rows.map((row) => [row.book_id, row]));
    return [reader.id, [...books.values()].slice(0, SHOWN).map(toFace)] as const;
  });
  return new Map(await Promise.all(glimpses));
}

/** Short index scans, however long her shelf is. */
const candidates = compiledOnce((db, readerId: Slot<number>, isOpen: boolean, isSignedIn: boolean) => {
  const entries = db
    .selectFrom("library_items")
    .select("library_items.book_id")
    .where("library_items.user_id", "=", readerId)
    .where(isOfShownBook("library_items", isSignedIn));
  // Not a join, which SQLite would start from her whole shelf.
  const favourites = db
    .selectFrom("showcase_books")
    .select(["book_id", sql.lit<number>(0).as("tier"), sql<number>`0 - position`.as("at")])
    .where("user_id", "=", readerId)
    .where(({ exists, ref }) =>
      exists(entries.where("library_items.book_id", "=", ref("showcase_books.book_id")).limit(sql.lit(1))),
    );
  const reviewed = db
    .selectFrom("reviews")
    .select(["book_id", sql.lit<number>(1).as("tier"), "created_at as at"])
    .where("user_id", "=", readerId)
    .where(isOfShownBook("reviews", isSignedIn))
    .orderBy("created_at", "desc")
    .limit(sql.lit(SHOWN));
  const read = entries
    .select([sql.lit<number>(2).as("tier"), "created_at as at"])
    .where(sql<boolean>`library_items.status in ('read', 'reading')`)
    .orderBy("created_at", "desc")
    .limit(sql.lit(SHOWN));

  const parts = isOpen ? [favourites, reviewed, read] : [reviewed];
  const selects = parts.map((part) => sql`select book_id, tier, at from ${part} as part`);
  const found = sql<{ book_id: number; tier: number; at: number }>`(${sql.join(selects, sql` union all `)})`;
  return db
    .selectFrom(found.as("found"))
    .innerJoin("books", "books.id", "found.book_id")
    .select(FACE_COLUMNS)
    .orderBy("found.tier")
    .orderBy("found.at", "desc")
    .orderBy("found.book_id");
});
