import type { FriendReading } from "~/contracts/shelves/shapes";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { ViewerRef } from "~/server/platform/viewer";
import { isShownToOthers } from "~/server/reading/library/sharing";
import { publicRating } from "./shown";

/** Those with an opinion come first. Null is a review with no status on show. */
const ORDER: FriendReading["status"][] = [null, "read", "reading", "abandoned", "to-read"];

export async function friendsOnBook(db: Db, viewer: ViewerRef, id: number, paging: Paging) {
  const book = await getVisibleBook(db, id, viewer);
  const rows = await friendRows(db, viewer.id, book.id, await sightOf(db, viewer));
  const friends = rows
    .sort((a, b) => ORDER.indexOf(a.shown_status) - ORDER.indexOf(b.shown_status))
    .slice((paging.page - 1) * paging.limit, paging.page * paging.limit)
    .map((row) => ({
      user: toPerson(row),
      status: row.shown_status,
      rating: row.stars,
      reviewId: row.review_id?.toString() ?? null,
    }));
  return { friends, ...pageInfo(paging, rows.length) };
}

const friendRows = compiledOnce((db, viewerId: Slot<number>, bookId: Slot<number>, sight: Slot<Sight>) =>
  db
    .selectFrom("follows")
    .leftJoin("library_items", (join) =>
      join.onRef("library_items.user_id", "=", "follows.followed_id").on("library_items.book_id", "=", bookId),
    )
    .leftJoin("reviews", (join) =>
      join.onRef("reviews.user_id", "=", "follows.followed_id").on("reviews.book_id", "=", bookId),
    )
    .innerJoin("users", "users.id", "follows.followed_id")
    .select(["users.id", "users.name", "users.avatar_hash", "reviews.id as review_id", publicRating.as("stars")])
    .select((row) => row.case().when(isShownToOthers).then(row.ref("library_items.status")).end().as("shown_status"))
    .where("follows.follower_id", "=", viewerId)
    .where(({ eb, or }) =>
      or([eb("reviews.id", "is not", null), eb("library_items.id", "is not", null).and(isShownToOthers)]),
    )
    .where(isByVisibleReader("follows.followed_id", sight))
    // The order of the three indexes, so that each is walked once.
    .orderBy("follows.followed_id"),
);
