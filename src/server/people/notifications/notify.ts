import type { Generated, Insertable } from "kysely";
import { withoutSpoilers } from "~/common/spoilers";
import { excerpt } from "~/common/text";
import { sightOf } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db, Tables } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

const EXCERPT_LENGTH = 140;

/**
 * The rows that a notification is about, and is deleted with. A module adds its own column here, and in its
 * migration with `notifiesAbout`.
 */
export interface About {
  review_id: number | null;
  comment_id: number | null;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    notifications: About & {
      id: Generated<number>;
      user_id: number;
      kind: Notice["kind"];
      actor_id: number | null;
      once_key: string | null;
      message: string | null;
      link: string | null;
      excerpt: string | null;
      created_at: number;
      read_at: number | null;
    };
  }
}

type Notice = {
  about?: Partial<About>;
  /** Its start is shown, without spoilers. */
  text?: string;
  /** What an actor does under this key is announced once, however often it is undone and redone: `like quote 7`. */
  once?: string;
} & (
  | /** The message follows the actor's name: "curtiu sua citação." */ {
      kind: "comment" | "like" | "activity";
      actorId: number;
      message: string;
      link: string;
    }
  | /** Worded when read. */ { kind: "comment" | "like"; actorId: number; about: { review_id: number } }
  | { kind: "follow"; actorId: number }
  | /** From the site itself, in a whole sentence. */ { kind: "system"; message: string; link: string }
);

/** Tells a reader, unless they did it themselves or a block stands between the two. */
export async function notify(tx: Db, userId: number, notice: Notice): Promise<void> {
  const actorId = "actorId" in notice ? notice.actorId : null;
  if (actorId === userId || (actorId && (await sightOf(tx, { id: userId })).blocked.includes(actorId))) return;
  await addNotification(tx, {
    user_id: userId,
    kind: notice.kind,
    actor_id: actorId,
    excerpt: excerptOf(notice.text),
    once_key: notice.once && `${notice.once} ${actorId ?? userId}`,
    created_at: Date.now(),
    ...notice.about,
    ...("message" in notice && { message: notice.message, link: notice.link }),
  });
}

const addNotification = compiledOnce((tx, row: Slot<Insertable<Tables["notifications"]>>) =>
  tx
    .insertInto("notifications")
    .values(row)
    .onConflict((again) => again.doNothing()),
);

/** For a row that stays but is no longer to be seen. */
export async function withdrawNotices(tx: Db, about: keyof About, id: number): Promise<void> {
  await tx.deleteFrom("notifications").where(about, "=", id).execute();
}

export const excerptOf = (text?: string | null) => (text ? excerpt(withoutSpoilers(text), EXCERPT_LENGTH) : null);
