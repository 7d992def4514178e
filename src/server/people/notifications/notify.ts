import type { Generated } from "kysely";
import { blockedWith } from "~/server/people/blocks/blocks";
import type { Db } from "~/server/platform/db/database";

declare module "~/server/platform/db/database" {
  interface Tables {
    notifications: {
      id: Generated<number>;
      user_id: number;
      kind: Notice["kind"];
      actor_id: number | null;
      review_id: number | null;
      comment_id: number | null;
      once_key: string | null;
      message: string | null;
      link: string | null;
      created_at: number;
      read_at: number | null;
    };
  }
}

type Notice =
  | { kind: "comment"; actorId: number; reviewId: number; commentId: number }
  | { kind: "like"; actorId: number; reviewId: number }
  | { kind: "follow"; actorId: number }
  /** From the site itself: a Portuguese sentence and a local path. */
  | { kind: "system"; message: string; link: string };

/** Tells a reader, unless they did it themselves or a block stands between the two. */
export async function notify(tx: Db, userId: number, notice: Notice): Promise<void> {
  const actorId = "actorId" in notice ? notice.actorId : null;
  if (actorId === userId || (actorId && (await blockedWith(tx, userId)).includes(actorId))) return;
  await tx
    .insertInto("notifications")
    .values({
      user_id: userId,
      kind: notice.kind,
      actor_id: actorId,
      review_id: "reviewId" in notice ? notice.reviewId : null,
      comment_id: "commentId" in notice ? notice.commentId : null,
      ...(notice.kind === "system" && { message: notice.message, link: notice.link }),
      once_key: onceKey(userId, notice),
      created_at: Date.now(),
    })
    .onConflict((again) => again.doNothing())
    .execute();
}

/** A like or a follow is announced once, however often it is undone and redone. */
function onceKey(userId: number, notice: Notice): string | null {
  if (notice.kind === "like") return `like ${notice.reviewId} ${notice.actorId}`;
  return notice.kind === "follow" ? `follow ${userId} ${notice.actorId}` : null;
}
