import { sql } from "kysely";
import { loadSurvivor } from "~/server/catalogue/books/stored-books";
import { lockingUsers } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Copy, Measure } from "~/server/platform/reportable";
import { settleRatings } from "~/server/reading/ratings/settle";
import { removeComment } from "./comments";
import { settleComments, showRestoredReview } from "./hiding";
import { lockReviews } from "./locks";
import { forgetTakedown, recordTakedown } from "./takedowns";
import { removeReview } from "./write";

/** A review comes back at its old address, with its comments and likes. */
export const reviewRemoval: Measure = {
  async take(tx, id) {
    await lockReviews(tx, [id]);
    const comments = await tx.selectFrom("comments").selectAll().where("review_id", "=", id).execute();
    const likes = await tx.selectFrom("review_likes").selectAll().where("review_id", "=", id).execute();
    const review = await removeReview(tx, id);
    if (!review) return false;
    await recordTakedown(tx, review);
    return [
      { ...copyOf("review", review, review.book_id), rating: review.rating, edited_at: review.edited_at },
      ...comments.map((comment) => copyOf("comment", comment, id)),
      ...likes.map((like) => copyOf("like", like, id)),
    ];
  },

  async undo(tx, id, copies) {
    await forgetTakedown(tx, id);
    const copy = copies.find(({ kind }) => kind === "review");
    const book = copy && (await loadSurvivor(tx, copy.parent_id));
    if (!copy?.rating || !book) return "A review não pôde voltar, porque o livro já não existe.";
    await lockWriters(tx, copies);
    const restored = await tx
      .insertInto("reviews")
      .values({
        ...hiddenRow(copy),
        id,
        book_id: book.id,
        rating: copy.rating,
        edited_at: copy.edited_at,
        text: copy.text ?? "",
      })
      .onConflict((rewritten) => rewritten.doNothing())
      .returning("user_id")
      .executeTakeFirst();
    if (!restored) return "A review não pôde voltar, porque outra do mesmo livro foi publicada no lugar dela.";

    await settleRatings(tx, restored.user_id, [book.id]);
    await restoreComments(tx, id, copies);
    const likes = copies.filter(({ kind }) => kind === "like").map((like) => ({ ...hiddenRow(like), review_id: id }));
    for (const batch of batches(likes)) await tx.insertInto("review_likes").values(batch).execute();
    await showRestoredReview(tx, id);
    return true;
  },
};

export const commentRemoval: Measure = {
  parent: {
    kind: "review",
    whileRemoved: "A review em que o comentário estava foi removida. Se ela voltar, ele volta junto.",
  },
  async take(tx, id) {
    const comment = await removeComment(tx, id);
    return comment !== undefined && [copyOf("comment", comment, comment.review_id)];
  },
  async undo(tx, _id, copies) {
    await lockWriters(tx, copies);
    const [review] = await lockReviews(tx, [copies[0]?.parent_id ?? 0]);
    if (!review) return "O comentário não pôde voltar, porque a review em que estava já não existe.";
    await restoreComments(tx, review.id, copies);
    return true;
  },
};

function copyOf(
  kind: string,
  row: { id?: number; user_id: number; created_at: number; text?: string },
  parent_id: number,
) {
  const { id = 0, user_id, created_at, text } = row;
  return { kind, source_id: id, parent_id, user_id, created_at, text };
}

/** Rows come back hidden, and are then shown and counted if their writers' standing allows. */
const hiddenRow = ({ user_id, created_at }: Copy) => ({ user_id: user_id ?? 0, created_at, is_hidden: 1 as const });

/** A suspension at this moment waits, and then hides what comes back. */
async function lockWriters(tx: Db, copies: Copy[]): Promise<void> {
  const ids = copies.flatMap(({ user_id }) => user_id ?? []);
  for (const batch of batches(ids)) await lockingUsers(tx).where("id", "in", batch).execute();
}

async function restoreComments(tx: Db, review_id: number, copies: Copy[]): Promise<void> {
  const comments = copies
    .filter(({ kind }) => kind === "comment")
    .map((copy) => ({ ...hiddenRow(copy), id: copy.source_id, text: copy.text ?? "", review_id }));
  for (const batch of batches(comments)) await tx.insertInto("comments").values(batch).execute();
  await settleComments(tx, sql`review_id = ${review_id}`);
}
