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
  const glimpses = new Map(readers.map(({ id }): [number, BookFace[]] => [id, []]));
  if (readers.length === 0) return glimpses;
  // Her own card shows what others see on it.
  const openIds = readers
    .filter((reader) => reader.shelf_visibility !== "private" && maySeeShelf(sight, reader))
    .map(({ id }) => id);
  for (const row of await candidates(db, [...glimpses.keys()], openIds, sight.viewerId !== null)) {
    const books = glimpses.get(row.user_id) ?? [];
    if (books.length < SHOWN && !books.some(({ id }) => id === String(row.book_id))) books.push(toFace(row));
  }
  return glimpses;
}

/** One short index scan for each reader, however long her shelf is. */
const candidates = compiledOnce((db, readerIds: Slot<number[]>, openIds: Slot<number[]>, isSignedIn: boolean) => {
  const entriesOf = (id: Slot<number>) =>
    db
      .selectFrom("library_items")
      .select(["library_items.user_id", "library_items.book_id"])
      .where("library_items.user_id", "=", id)
      .where(isOfShownBook("library_items", isSignedIn));
  // Not a join, which SQLite would start from her whole shelf.
  const favourites = (id: Slot<number>) =>
    db
      .selectFrom("showcase_books")
      .select(["user_id", "book_id", sql.lit<number>(0).as("tier"), sql<number>`0 - position`.as("at")])
      .where("user_id", "=", id)
      .where(({ exists, ref }) =>
        exists(entriesOf(id).where("library_items.book_id", "=", ref("showcase_books.book_id")).limit(sql.lit(1))),
      );
  const reviewed = (id: Slot<number>) =>
    db
      .selectFrom("reviews")
      .select(["user_id", "book_id", sql.lit<number>(1).as("tier"), "created_at as at"])
      .where("user_id", "=", id)
      .where(isOfShownBook("reviews", isSignedIn))
      .orderBy("created_at", "desc")
      .limit(sql.lit(SHOWN));
  const read = (id: Slot<number>) =>
    entriesOf(id)
      .select([sql.lit<number>(2).as("tier"), "created_at as at"])
      .where(sql<boolean>`library_items.status in ('read', 'reading')`)
      .orderBy("created_at", "desc")
      .limit(sql.lit(SHOWN));

  const parts = [...openIds.map(favourites), ...readerIds.map(reviewed), ...openIds.map(read)];
  const selects = parts.map((part) => sql`select user_id, book_id, tier, at from ${part} as part`);
  const found = sql<{
    user_id: number;
    book_id: number;
    tier: number;
    at: number;
  }>`(${sql.join(selects, sql` union all `)})`;
  return db
    .selectFrom(found.as("found"))
    .innerJoin("books", "books.id", "found.book_id")
    .select(["found.user_id", ...FACE_COLUMNS])
    .orderBy("found.tier")
    .orderBy("found.at", "desc")
    .orderBy("found.book_id");
});
