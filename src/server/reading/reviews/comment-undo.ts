import { sql } from "kysely";
import { MINUTE } from "~/common/dates";
import { lockAuthor } from "~/server/people/accounts/standing";
import { notify } from "~/server/people/notifications/notify";
import { recordAdminAction } from "~/server/platform/audit/record";
import { type Db, flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { settleComments } from "./hiding";
import { lockReviews } from "./locks";

const UNDO_MS = 10 * MINUTE;

const tooLate = () => notFound("Não dá mais para recuperar este comentário.");

/** Call it just before the comment is deleted, in the same transaction. */
export async function keepForUndo(tx: Db, id: number, deletedBy: number): Promise<void> {
  const comment = await tx
    .selectFrom("comments")
    .select(["id", "review_id", "user_id", "text", "created_at"])
    .where("id", "=", id)
    .executeTakeFirst();
  if (!comment) return;
  const unread = tx.selectFrom("notifications").select("id").where("comment_id", "=", id).where("read_at", "is", null);
  const had_unread_notice = flag(Boolean(await unread.executeTakeFirst()));
  await tx
    .insertInto("deleted_comments")
    .values({ ...comment, had_unread_notice, deleted_by: deletedBy, deleted_at: Date.now() })
    .onConflict((again) => again.doNothing())
    .execute();
}

export function restoreComment(db: Db, viewer: Viewer, id: number): Promise<void> {
  return transact(db, async (tx) => {
    const { had_unread_notice, ...comment } = await tx
      .deleteFrom("deleted_comments")
      .where("id", "=", id)
      .where("deleted_by", "=", viewer.id)
      .where("deleted_at", ">", Date.now() - UNDO_MS)
      .returning(["id", "review_id", "user_id", "text", "created_at", "had_unread_notice"])
      .executeTakeFirstOrThrow(tooLate);
    const { user_id: authorId, review_id: reviewId } = comment;
    const isOwn = authorId === viewer.id;
    await lockAuthor(tx, authorId);
    const [review] = await lockReviews(tx, [reviewId]);
    if (!review || !(isOwn || viewer.isAdmin)) throw tooLate();

    // It returns hidden, and shows unless a block or a suspension now stands in its way.
    await tx
      .insertInto("comments")
      .values({ ...comment, is_hidden: 1 })
      .execute();
    await settleComments(tx, sql`id = ${id}`);
    if (had_unread_notice)
      await notify(tx, review.user_id, {
        kind: "comment",
        actorId: authorId,
        about: { review_id: reviewId, comment_id: id },
      });
    if (isOwn) return;

    const summary = `Restaurou um comentário do usuário ${authorId} na review ${reviewId}.`;
    await recordAdminAction(tx, viewer.id, { action: "comment.restore", targetId: id, summary });
    const message = "A administração desfez a exclusão do seu comentário.";
    await notify(tx, authorId, { kind: "system", message, link: `/review/${reviewId}` });
  });
}

export async function purgeDeletedComments({ db }: Site): Promise<void> {
  await db
    .deleteFrom("deleted_comments")
    .where("deleted_at", "<=", Date.now() - UNDO_MS)
    .execute();
}
