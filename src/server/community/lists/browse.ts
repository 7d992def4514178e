import { sql } from "kysely";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isOfBook } from "~/server/catalogue/books/visibility";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { compiledCount, compiledIdPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { audienceOf, listsAmong, SHOWN_TO, toList } from "./read";

const PREVIEW_BOOKS = 4;
const latestPublished = compiledIdPages(["published_at", "id"], shownLists);
const latestCreated = compiledIdPages(["id"], shownLists);
const countShown = compiledCount(shownLists);

interface Selection {
  /** Only this reader's lists. */
  userId: number | undefined;
  isOwner: boolean;
  sight: Sight;
}

/** A condition on `lists`. Its literal values, and the copy of the owner's privacy, keep it within one partial index. */
export function isOnShowTo(sight: Parameters<typeof isByVisibleReader>[1]) {
  const isOnShow = sql<boolean>`is_public = 1 and is_removed = 0 and ${isByVisibleReader("user_id", sight)}`;
  return sight.viewerId === null
    ? sql<boolean>`${isOnShow} and book_count > 0 and is_owner_members_only = 0`
    : sql<boolean>`${isOnShow} and book_count + pending_count > 0`;
}

export async function browseLists(site: Site, viewer: ViewerOrVisitor, query: Paging & { userId?: number }) {
  const { db } = site;
  const { userId } = query;
  const isOwner = userId !== undefined && userId === viewer?.id;
  const selection = { userId, isOwner, sight: await sightOf(db, viewer) };
  const total = await whileUnchanged(site, `lists ${JSON.stringify(selection)}`, () => countShown(db, selection));
  const ids = await (userId === undefined ? latestPublished : latestCreated)(db, query, total, selection);
  return { lists: await previewsOf(db, ids, viewer, isOwner), ...pageInfo(query, total) };
}

/** Lists with their first books. The caller has settled that the viewer may see them. */
export async function previewsOf(db: Db, ids: number[], viewer: ViewerOrVisitor, isOwner = false) {
  if (ids.length === 0) return [];
  const rows = inOrderOf(ids, await listsAmong(db, ids));
  const books = await firstBooks(db, ids, viewer !== null, isOwner);
  return rows.map((row) => ({
    ...toList(row, viewer),
    books: books.filter((book) => book.id === row.id).map(toCard),
  }));
}

function shownLists(db: Db, { userId, isOwner, sight }: Slot<Selection>) {
  return db
    .selectFrom("lists")
    .$if(userId !== undefined, (all) => all.where("user_id", "=", userId ?? 0))
    .$if(!isOwner, (all) => all.where(isOnShowTo(sight)));
}

const firstBooks = compiledOnce((db, listIds: Slot<number[]>, isSignedIn: boolean, isOwner: boolean) => {
  const isShown = SHOWN_TO[audienceOf(isSignedIn, isOwner)];
  const last = db
    .selectFrom("list_books")
    .whereRef("list_id", "=", sql.ref("lists.id"))
    .where(isOfBook("list_books", isShown))
    .select("position")
    .orderBy("position")
    .limit(1)
    .offset(PREVIEW_BOOKS - 1);
  return db
    .selectFrom("lists")
    .innerJoin("list_books as placed", "placed.list_id", "lists.id")
    .innerJoin("books", "books.id", "placed.book_id")
    .select(["lists.id", ...CARD_COLUMNS])
    .where("lists.id", "in", listIds)
    .where("placed.position", "<=", sql<number>`coalesce(${last}, ${2 ** 31 - 1})`)
    .where(isShown)
    .orderBy("placed.position");
});
