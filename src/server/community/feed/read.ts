import type { FeedItem } from "~/contracts/feed/calls";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { toPerson } from "~/server/people/accounts/users";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { reviewsByIds } from "~/server/reading/reviews/read";
import type { Kind } from "./sources";
import { readTimeline } from "./timeline";

export async function getFeed(site: Site, viewer: Viewer, paging: Paging) {
  const { db } = site;
  const { total, entries } = await readTimeline(site, viewer.id, paging);
  const idsOf = (kind: Kind) => entries.filter((entry) => entry.kind === kind).map(({ id }) => id);
  const found = [...(await reviewItems(db, idsOf("review"), viewer)), ...(await readingItems(db, idsOf("reading")))];
  const byId = new Map(found.map((item) => [item._id, item]));
  return { items: entries.flatMap(({ kind, id }) => byId.get(`${kind}-${id}`) ?? []), ...pageInfo(paging, total) };
}

async function reviewItems(db: Db, ids: number[], viewer: Viewer): Promise<FeedItem[]> {
  return (await reviewsByIds(db, ids, viewer)).map(({ book, ...review }) => {
    return {
      _id: `review-${review._id}`,
      type: "review",
      createdAt: review.createdAt,
      user: review.user,
      book,
      review,
    };
  });
}

/** Of a library entry, only its status and the time that it changed ever leave. */
async function readingItems(db: Db, ids: number[]): Promise<FeedItem[]> {
  if (ids.length === 0) return [];
  const rows = await readingRows(db, ids);
  return rows.map((row) => ({
    _id: `reading-${row.item_id}`,
    type: "reading",
    createdAt: isoTime(row.status_changed_at),
    user: toPerson(row),
    book: toCard(row),
    status: row.status,
  }));
}

const readingRows = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("library_items as item")
    .innerJoin("users", "users.id", "item.user_id")
    .innerJoin("books", "books.id", "item.book_id")
    .select(["item.id as item_id", "item.status", "status_changed_at", "users.id", "name", "avatar_hash"])
    .select(CARD_COLUMNS)
    .where("item.id", "in", ids),
);
