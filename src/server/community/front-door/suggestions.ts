import { sql } from "kysely";
import { isListed } from "~/server/catalogue/books/visibility";
import { membersAmong, toMember } from "~/server/community/profiles/member";
import { glimpsesOf } from "~/server/community/shelves/glimpses";
import { maySee, sightOf } from "~/server/people/visibility/sight";
import { forAMinute } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";

const OWN_BOOKS = 10;
const READERS_PER_BOOK = 30;
/** For those who turn out to be suspended or gone. */
const SPARES = 6;
const LATEST = 200;

export async function suggestReaders(site: Site, viewer: ViewerRef, limit: number) {
  const { db } = site;
  const sight = await sightOf(db, viewer);
  const own = await latestBooks(db, viewer.id);
  const bookIds = own.map(({ book_id }) => book_id);
  const alike = own.length === 0 ? [] : await readersOf(db, bookIds);
  const known = new Set([
    viewer.id,
    ...sight.blocked,
    ...(await followedBy(db, viewer.id)).map((row) => row.followed_id),
  ]);
  const active = await forAMinute(site, "active readers", () => activeReaders(db));
  const ids = [...new Set([...mostFrequent(alike), ...active])].filter((id) => !known.has(id)).slice(0, limit + SPARES);
  if (ids.length === 0) return { users: [], total: 0 };

  const readers = inOrderOf(ids, await membersAmong(db, ids))
    .filter((row) => maySee(sight, row))
    .slice(0, limit);
  const glimpses = await glimpsesOf(db, readers, sight);
  const users = readers.map((reader) => {
    const shared = new Set(alike.filter(({ user_id }) => user_id === reader.id).map(({ book_id }) => book_id));
    const sharedTitle = own.find(({ book_id }) => shared.has(book_id))?.title ?? null;
    return { ...toMember(reader), books: glimpses.get(reader.id) ?? [], sharedTitle };
  });
  return { users, total: users.length };
}

/** For a reader whose books say nothing yet: who has been reviewing, then who has opened a shelf. */
async function activeReaders(db: Db): Promise<number[]> {
  const reviewers = db.selectFrom("reviews").select("user_id").orderBy("id", "desc").limit(LATEST);
  const showing = db
    .selectFrom("users")
    .select("id as user_id")
    .where(hasOpenShelf)
    .orderBy("id", "desc")
    .limit(LATEST);
  return mostFrequent([...(await reviewers.execute()), ...(await showing.execute())]);
}

function mostFrequent(rows: { user_id: number }[]): number[] {
  const counts = new Map<number, number>();
  for (const { user_id } of rows) counts.set(user_id, (counts.get(user_id) ?? 0) + 1);
  return [...counts].sort(([id, count], [otherId, otherCount]) => otherCount - count || otherId - id).map(([id]) => id);
}

const hasOpenShelf = sql<boolean>`shelf_visibility <> 'private'`;
const isReadOrReading = sql<boolean>`library_items.status in ('read', 'reading')`;

const latestBooks = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("library_items")
    .innerJoin("books", "books.id", "library_items.book_id")
    .select(["books.id as book_id", "books.title"])
    .where("library_items.user_id", "=", userId)
    .where(isReadOrReading)
    .where(isListed)
    .orderBy("library_items.status_changed_at", "desc")
    .orderBy("library_items.id", "desc")
    .limit(OWN_BOOKS),
);

/** Who praised each book or has it on an open shelf. A popular book costs no more than a rare one. */
const readersOf = compiledOnce((db, bookIds: Slot<number[]>) => {
  const few = sql.lit(READERS_PER_BOOK);
  const parts = bookIds.map(
    (id) => sql`select user_id, book_id from (select user_id, book_id, rating from reviews
        where book_id = ${id} and is_hidden = 0 order by created_at desc limit ${few}) as praise where rating >= 4
      union all select user_id, book_id from (select user_id, book_id from library_items
        where book_id = ${id} and ${isReadOrReading} limit ${few}) as held
        inner join users on users.id = held.user_id where ${hasOpenShelf}`,
  );
  const found = sql<{ user_id: number; book_id: number }>`(${sql.join(parts, sql` union all `)})`;
  return db.selectFrom(found.as("found")).select(["user_id", "book_id"]);
});

const followedBy = compiledOnce((db, userId: Slot<number>) =>
  db.selectFrom("follows").select("followed_id").where("follower_id", "=", userId),
);
