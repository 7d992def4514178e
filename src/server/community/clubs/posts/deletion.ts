import { MINUTE } from "~/common/dates";
import { lockAuthor, requireActiveAuthor } from "~/server/people/accounts/standing";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { restoreSnapshot, takeSnapshots } from "~/server/platform/db/row-snapshots";
import { transact } from "~/server/platform/db/transact";
import { accountSuspended, forbidden, notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { rankOf, type Seat, seatAtRead } from "../seats";
import { postNotFound } from "./read";
import { lockPost } from "./write";

export const UNDO_MS = 10 * MINUTE;

const tooLate = () => notFound("Não dá mais para recuperar este comentário.");

/** A host reaches a post also across a block. */
export function deletePost(db: Db, userId: number, id: number) {
  return transact(db, async (tx) => {
    const isActive = await lockAuthor(tx, userId);
    const [post] = await lockPost(tx, id);
    if (!post) throw postNotFound();
    const { user_id, read_id } = post;
    if (user_id !== userId) {
      const seat = await seatAtRead(tx, userId, read_id);
      if (seat.rank === rankOf("member")) throw forbidden("Este comentário é de outra pessoa.");
      if (!isActive) throw accountSuspended();
      await tellAuthor(tx, seat, user_id, "excluiu um comentário seu");
    }
    const snapshot = JSON.stringify((await takeSnapshots(tx, "club_posts", [id])).get(id));
    await tx
      .insertInto("deleted_club_posts")
      .values({ id, read_id, user_id, deleted_by: userId, deleted_at: Date.now(), snapshot })
      .execute();
    await tx.deleteFrom("club_posts").where("id", "=", id).execute();
  });
}

export function restorePost(db: Db, userId: number, id: number) {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, userId);
    const { user_id, read_id, snapshot } = await tx
      .deleteFrom("deleted_club_posts")
      .where("id", "=", id)
      .where("deleted_by", "=", userId)
      .where("deleted_at", ">", Date.now() - UNDO_MS)
      .returningAll()
      .executeTakeFirstOrThrow(tooLate);
    const seat = await seatAtRead(tx, userId, read_id);
    if (!(await restoreSnapshot(tx, JSON.parse(snapshot)))) throw tooLate();
    if (user_id !== userId) await tellAuthor(tx, seat, user_id, "desfez a exclusão do seu comentário");
  });
}

export async function purgeDeletedPosts({ db }: Site): Promise<void> {
  await db
    .deleteFrom("deleted_club_posts")
    .where("deleted_at", "<=", Date.now() - UNDO_MS)
    .execute();
}

function tellAuthor(tx: Db, { club_id, club_name }: Seat, authorId: number, deed: string) {
  const message = `A organização do clube “${club_name}” ${deed}.`;
  return notify(tx, authorId, { kind: "system", message, link: `/clube/${club_id}`, about: { club_id } });
}
