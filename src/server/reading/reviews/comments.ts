import type { Insertable } from "kysely";
import { isPremium } from "~/contracts/accounts/limits";
import type { Comment } from "~/contracts/reviews/shapes";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { toPerson } from "~/server/people/accounts/users";
import { notify } from "~/server/people/notifications/notify";
import { isByVisibleReader, type Sight } from "~/server/people/visibility/sight";
import { recordAdminAction } from "~/server/platform/audit/record";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime, type Tables } from "~/server/platform/db/database";
import { compiledPages, countRows, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { forbidden, notFound } from "~/server/platform/errors";
import type { Viewer } from "~/server/platform/viewer";
import { keepForUndo } from "./comment-undo";
import { adjustReviewCounter } from "./counters";
import { lockReviews } from "./locks";
import { getVisibleReview } from "./read";

export const commentNotFound = () => notFound("Comentário não encontrado.");

export async function listComments(db: Db, query: Paging & { reviewId: number }, viewer: Viewer | null) {
  const { sight, comment_count } = await getVisibleReview(db, query.reviewId, viewer);
  const total = sight.blocked.length > 0 ? await countRows(shownComments(db, query.reviewId, sight)) : comment_count;
  const rows = await oldestFirst(db, query, total, query.reviewId, sight);
  return { comments: rows.map(toComment), ...pageInfo(query, total) };
}

const oldestFirst = compiledPages([["comments.id", "asc"]], shownComments);

function shownComments(db: Db, reviewId: OrSlot<number>, sight: OrSlot<Sight>) {
  return selectComments(db)
    .where("review_id", "=", reviewId)
    .where("is_hidden", "=", 0)
    .where(isByVisibleReader("user_id", sight));
}

export function postComment(db: Db, viewer: Viewer, { reviewId, text }: { reviewId: number; text: string }) {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, viewer.id);
    await lockReviews(tx, [reviewId]);
    const review = await getVisibleReview(tx, reviewId, viewer, () =>
      forbidden("Você não pode comentar nesta review."),
    );
    const id = await addComment(tx, { userId: viewer.id, reviewId, text });
    await notify(tx, review.user_id, {
      kind: "comment",
      actorId: viewer.id,
      about: { review_id: reviewId, comment_id: id },
    });
    const [row] = await commentById(tx, id);
    if (!row) throw commentNotFound();
    return toComment(row);
  });
}

const commentById = compiledOnce((db, id: Slot<number>) => selectComments(db).where("comments.id", "=", id));

export function deleteComment(db: Db, viewer: Viewer, id: number): Promise<void> {
  return transact(db, async (tx) => {
    const comment = await tx.selectFrom("comments").select("user_id").where("id", "=", id).executeTakeFirst();
    const isOwn = comment?.user_id === viewer.id;
    if (isOwn || viewer.isAdmin) await keepForUndo(tx, id, viewer.id);
    const removed = (isOwn || viewer.isAdmin) && (await removeComment(tx, id));
    if (!removed) throw commentNotFound();
    if (isOwn) return;
    const message = "A moderação excluiu um comentário seu em uma review.";
    await notify(tx, removed.user_id, {
      kind: "system",
      message,
      link: `/review/${removed.review_id}`,
      text: removed.text,
    });
    const summary = `Excluiu um comentário do usuário ${removed.user_id} na review ${removed.review_id}.`;
    await recordAdminAction(tx, viewer.id, { action: "comment.delete", targetId: id, summary });
  });
}

/** Stores a comment and counts it, without checks or a notification. */
export function addComment(db: Db, comment: { userId: number; reviewId: number; text: string; createdAt?: number }) {
  const { userId, reviewId, text, createdAt = Date.now() } = comment;
  return transact(db, async (tx) => {
    await adjustReviewCounter(tx, reviewId, "comment_count", 1);
    const [added] = await insertComment(tx, { user_id: userId, review_id: reviewId, text, created_at: createdAt });
    if (!added) throw commentNotFound();
    return added.id;
  });
}

const insertComment = compiledOnce((tx, row: Slot<Insertable<Tables["comments"]>>) =>
  tx.insertInto("comments").values(row).returning("id"),
);

/** Gives the row that went, if there was one. */
export function removeComment(db: Db, id: number) {
  return transact(db, async (tx) => {
    const removed = await tx.deleteFrom("comments").where("id", "=", id).returningAll().executeTakeFirst();
    if (removed?.is_hidden === 0) await adjustReviewCounter(tx, removed.review_id, "comment_count", -1);
    return removed;
  });
}

function selectComments(db: Db) {
  return db
    .selectFrom("comments")
    .innerJoin("users", "users.id", "comments.user_id")
    .selectAll("comments")
    .select(["users.name", "users.avatar_hash", "users.premium_until"]);
}

function toComment(row: RowOf<typeof oldestFirst>): Comment {
  return {
    _id: String(row.id),
    reviewId: String(row.review_id),
    text: row.text,
    createdAt: isoTime(row.created_at),
    isPremiumUser: isPremium(row.premium_until),
    user: toPerson({ ...row, id: row.user_id }),
  };
}
