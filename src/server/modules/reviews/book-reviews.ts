import { compiledOnce } from "~/server/db/compiled-once";
import type { Db } from "~/server/db/database";
import { inOrderOf } from "~/server/db/id-lists";
import { compiledPages, type Order, type Paging, pageInfo } from "~/server/db/paging";
import type { Asker } from "../accounts/sessions";
import { blockedFrom } from "../blocks/blocks";
import { getVisibleBook } from "../books/visibility";
import { NOBODY, readReviewRows, toReview, withoutBlockedComments } from "./read";

const NEWEST: Order = [
  ["created_at", "desc"],
  ["id", "desc"],
];
const SORTED = {
  recent: compiledPages(NEWEST, shownIds),
  likes: compiledPages([["like_count", "desc"], ...NEWEST], shownIds),
};

interface Query extends Paging {
  itemId: number;
  itemType?: string;
  sort?: "recent" | "likes";
}

const reviewsBy = compiledOnce((db, bookId: number, userIds: number[]) =>
  db
    .selectFrom("reviews")
    .select(["id", "user_id", "is_hidden"])
    .where("book_id", "=", bookId)
    .where("user_id", "in", userIds),
);

/** A page of a book's reviews. Those from across a block are left out, though the book's average keeps them. */
export async function listBookReviews(db: Db, query: Query, viewer: Asker) {
  if (query.itemType && query.itemType !== "book") return { reviews: [], ownReview: null, ...pageInfo(query, 0) };
  const book = await getVisibleBook(db, query.itemId, viewer);
  const blocked = await blockedFrom(db, viewer);

  const personal = viewer ? await reviewsBy(db, book.id, [viewer.id, ...blocked]) : [];
  const ownId = personal.find((row) => row.user_id === viewer?.id)?.id;
  const leftOut = personal.filter((row) => row.id !== ownId && !row.is_hidden).map((row) => row.id);

  // Ids first: the index alone answers that, however deep the page.
  const total = book.review_count - leftOut.length;
  const ids = (await SORTED[query.sort ?? "recent"].read(db, query, total, book.id, leftOut)).map(({ id }) => id);

  const wanted = ownId ? [ownId, ...ids] : ids;
  const rows = wanted.length > 0 ? await readReviewRows(db, wanted, viewer?.id ?? NOBODY) : [];
  const reviews = await withoutBlockedComments(db, inOrderOf(wanted, rows).map(toReview), blocked);
  const ownReview = reviews[0]?._id === String(ownId) ? reviews.shift() : undefined;
  return { reviews, ownReview: ownReview ?? null, ...pageInfo(query, total) };
}

function shownIds(db: Db, bookId: number, leftOut: number[]) {
  return db
    .selectFrom("reviews")
    .select("id")
    .where("book_id", "=", bookId)
    .where("is_hidden", "=", 0)
    .$if(leftOut.length > 0, (all) => all.where("id", "not in", leftOut));
}
