import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { maySee, sightOf } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { compiledIdPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { NOBODY, readReviewRows, toReview, withoutBlockedComments } from "./read";

const SORTED = {
  recent: compiledIdPages(["created_at", "id"], shownReviews),
  likes: compiledIdPages(["like_count", "created_at", "id"], shownReviews),
};

interface Query extends Paging {
  itemId: number;
  itemType?: string;
  sort?: "recent" | "likes";
}

const reviewsBy = compiledOnce((db, bookId: Slot<number>, userIds: Slot<number[]>) =>
  db
    .selectFrom("reviews")
    .select(["id", "user_id", "is_hidden"])
    .where("book_id", "=", bookId)
    .where("user_id", "in", userIds),
);

/** A page of a book's reviews. Those from across a block are left out, though the book's average keeps them. */
export async function listBookReviews(site: Site, query: Query, viewer: ViewerOrVisitor) {
  const { db } = site;
  if (query.itemType && query.itemType !== "book") return { reviews: [], ownReview: null, ...pageInfo(query, 0) };
  const book = await getVisibleBook(db, query.itemId, viewer);
  const sight = await sightOf(db, viewer);

  const personal = viewer ? await reviewsBy(db, book.id, [viewer.id, ...sight.blocked]) : [];
  const ownId = personal.find((row) => row.user_id === viewer?.id)?.id;
  const leftOut = personal.filter((row) => row.id !== ownId && !row.is_hidden).map((row) => row.id);

  // Ids first: the index alone answers that, however deep the page.
  const total = book.review_count - leftOut.length;
  const ids = await SORTED[query.sort ?? "recent"](db, query, total, book.id, leftOut);

  const wanted = ownId ? [ownId, ...ids] : ids;
  const rows = wanted.length > 0 ? await readReviewRows(db, wanted, viewer?.id ?? NOBODY) : [];
  const shown = inOrderOf(wanted, rows).filter((row) => maySee(sight, row));
  const reviews = await withoutBlockedComments(db, shown.map(toReview), sight);
  const ownReview = reviews[0]?._id === String(ownId) ? reviews.shift() : undefined;
  return { reviews, ownReview: ownReview ?? null, ...pageInfo(query, total) };
}

function shownReviews(db: Db, bookId: Slot<number>, leftOut: Slot<number[]>) {
  return db
    .selectFrom("reviews")
    .where("book_id", "=", bookId)
    .where("is_hidden", "=", 0)
    .$if(leftOut.length > 0, (all) => all.where("id", "not in", leftOut));
}
