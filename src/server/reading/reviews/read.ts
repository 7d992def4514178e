import { isPremium } from "~/contracts/accounts/limits";
import type { Review, ReviewWithBook } from "~/contracts/reviews/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isBookVisibleTo, isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { AUTHOR_COLUMNS, maySee, type Sight, sightOf, verdictOn } from "~/server/people/visibility/sight";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { ViewerOrVisitor } from "~/server/platform/viewer";

export const NOBODY = 0;

export const reviewNotFound = () => notFound("Review não encontrada.");

/** Those of `ids` that the viewer may see, in the same order, each with its book. */
export async function reviewsByIds(db: Db, ids: readonly number[], viewer: ViewerOrVisitor): Promise<ReviewWithBook[]> {
  if (ids.length === 0) return [];
  const sight = await sightOf(db, viewer);
  const rows = await visibleRows(db, ids, viewer);
  const shown = inOrderOf(ids, rows).filter((row) => maySee(sight, row));
  return withoutBlockedComments(
    db,
    shown.map((row) => ({ book: toCard(row), ...toReview(row) })),
    sight,
  );
}

const visibleRows = compiledOnce((db, ids: Slot<readonly number[]>, viewer: Slot<ViewerOrVisitor>) =>
  selectReviewsWithBooks(db, ids, viewer?.id ?? NOBODY)
    .where("reviews.is_hidden", "=", 0)
    .where(isBookVisibleTo(viewer)),
);

export async function getReview(db: Db, id: number, viewer: ViewerOrVisitor): Promise<ReviewWithBook> {
  const [review] = await reviewsByIds(db, [id], viewer);
  if (!review) throw reviewNotFound();
  return review;
}

/** The counts and author of a review that the viewer may see, or 404. Across a block, `refusal` may say otherwise. */
export async function getVisibleReview(
  db: Db,
  id: number,
  viewer: ViewerOrVisitor,
  refusal: (() => Error) | null = reviewNotFound,
) {
  const [review] = await countsOf(db, id, viewer);
  const sight = await sightOf(db, viewer);
  const verdict = review && verdictOn(sight, review);
  if (!review || verdict === "hidden") throw reviewNotFound();
  if (verdict === "blocked" && refusal) throw refusal();
  return { ...review, sight };
}

const countsOf = compiledOnce((db, id: Slot<number>, viewer: Slot<ViewerOrVisitor>) =>
  db
    .selectFrom("reviews")
    .innerJoin("users", "users.id", "user_id")
    .select(["user_id", "comment_count", "like_count", ...AUTHOR_COLUMNS])
    .where("reviews.id", "=", id)
    .where("is_hidden", "=", 0)
    .where(isOfVisibleBook("reviews", viewer)),
);

/** For the writer of a review that was just stored. */
export async function getOwnReview(tx: Db, id: number, userId: number): Promise<Review> {
  const [row] = await readReviewRows(tx, [id], userId);
  if (!row) throw reviewNotFound();
  return toReview(row);
}

export function selectReviewsWithBooks(db: Db, ids: Slot<readonly number[]>, viewerId: OrSlot<number>) {
  return selectReviews(db, ids, viewerId).innerJoin("books", "books.id", "reviews.book_id").select(CARD_COLUMNS);
}

/** Reviews with their authors, unfiltered: the caller has settled who may see them. */
function selectReviews(db: Db, ids: Slot<readonly number[]>, viewerId: OrSlot<number>) {
  return db
    .selectFrom("reviews")
    .innerJoin("users", "users.id", "reviews.user_id")
    .leftJoin("review_likes", (join) =>
      join.onRef("review_likes.review_id", "=", "reviews.id").on("review_likes.user_id", "=", viewerId),
    )
    .selectAll("reviews")
    .select(["users.name", "users.avatar_hash", "users.premium_until", "review_likes.user_id as liked_by"])
    .select(AUTHOR_COLUMNS)
    .where("reviews.id", "in", ids);
}

export const readReviewRows = compiledOnce(selectReviews);

type ReviewRow = RowOf<typeof readReviewRows>;

export function toReview(row: ReviewRow): Review {
  return {
    _id: String(row.id),
    text: row.text,
    createdAt: isoTime(row.created_at),
    isPremiumUser: isPremium(row.premium_until),
    user: toPerson({ id: row.user_id, name: row.name, avatar_hash: row.avatar_hash }),
    itemId: String(row.book_id),
    itemType: "book",
    rating: row.rating,
    editedAt: isoTime(row.edited_at),
    likeCount: row.like_count,
    commentCount: row.comment_count,
    isLiked: row.liked_by !== null,
  };
}

/** Makes each comment count match the comments that this viewer will get. */
export async function withoutBlockedComments<T extends Review>(db: Db, reviews: T[], { blocked }: Sight): Promise<T[]> {
  const commented = reviews.filter((review) => review.commentCount > 0).map((review) => Number(review._id));
  if (blocked.length === 0 || commented.length === 0) return reviews;
  const rows = await db
    .selectFrom("comments")
    .select(({ fn }) => ["review_id", fn.countAll<number>().as("count")])
    .where("review_id", "in", commented)
    .where("is_hidden", "=", 0)
    .where("user_id", "in", blocked)
    .groupBy("review_id")
    .execute();
  const unseen = new Map(rows.map((row) => [String(row.review_id), row.count]));
  return reviews.map((review) => ({ ...review, commentCount: review.commentCount - (unseen.get(review._id) ?? 0) }));
}
