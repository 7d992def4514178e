import { sql } from "kysely";
import { countOf } from "~/common/numbers";
import type { StretchQuery } from "~/contracts/activities/calls";
import { pointAt } from "~/contracts/clubs/point";
import type { ProgressNews } from "~/contracts/diary/shapes";
import { getVisibleBook, isOfOpenBook } from "~/server/catalogue/books/visibility";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Advance } from "~/server/platform/module";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { heldCopies } from "~/server/reading/diary/how-far";
import { isPosted } from "~/server/reading/diary/tables";
import { pointOf } from "./find";
import { activitiesAmong } from "./read";

export async function listFriendEntries(db: Db, viewer: ViewerRef, bookId: number, query: StretchQuery) {
  const book = await getVisibleBook(db, bookId, viewer);
  const ids = await idsInBookOrder(db, viewer.id, book.id, query);
  const refs = pageOfIds(ids, query).map((id) => ({ type: "diary" as const, id }));
  const found = await activitiesAmong(db, refs, viewer);
  const activities = refs.flatMap(({ type, id }) => found.find(({ _id }) => _id === `${type}-${id}`) ?? []);
  return { activities, ...pageInfo(query, ids.length) };
}

/** By the time she reaches the page that a friend wrote about, the entry has long left her feed. */
export async function unveiledNews({ db }: Site, { userId, bookId, from, to }: Advance): Promise<ProgressNews[]> {
  const [after, upTo] = [pointAt(from), pointAt(to)];
  const { length } = await idsInBookOrder(db, userId, bookId, { after, upTo });
  if (length === 0) return [];
  const message = `Você destravou ${countOf(length, "anotação", "anotações")} de quem você segue`;
  return [{ message, link: `/anotacoes/${bookId}?de=${after}&ate=${upTo}` }];
}

async function idsInBookOrder(db: Db, userId: number, bookId: number, { after = -1, upTo = 100 }) {
  return (await friendEntries(db, userId, bookId))
    .map((row) => ({ id: row.id, point: pointAt(pointOf(row)) }))
    .filter(({ point }) => point > after && point <= upTo)
    .sort((one, other) => one.point - other.point || one.id - other.id)
    .map(({ id }) => id);
}

/** A block ends follows, so only a suspension is left to hide a friend. */
const friendEntries = compiledOnce((db, userId: Slot<number>, bookId: Slot<number>) =>
  heldCopies(db)
    .innerJoin("diary_entries", "diary_entries.item_id", "library_items.id")
    .select(["diary_entries.id", "unit", "value", "fraction"])
    .where(
      "library_items.user_id",
      "in",
      db.selectFrom("follows").select("followed_id").where("follower_id", "=", userId),
    )
    .where("library_items.book_id", "=", bookId)
    .where(isPosted)
    .where(sql<boolean>`coalesce(text, reaction) is not null`)
    .where(isOfOpenBook("library_items"))
    .where(isByVisibleReader("library_items.user_id", VISITOR)),
);
