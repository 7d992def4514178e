import { notify } from "~/server/people/notifications/notify";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { enqueue, type Task } from "~/server/platform/tasks/task";

const SLICE = 30;

interface Speaker {
  club_id: number;
  user_id: number;
}

/** It has no room for a post's text, which the reader may not have reached. */
interface News {
  /** Follows the speaker's name. */
  message: string;
  link?: string;
  once?: string;
  postId?: number;
}

export function tellAsMember(tx: Db, { club_id, user_id }: Speaker, readerId: number, news: News) {
  const { message, once, link = `/clube/${club_id}`, postId = null } = news;
  const about = { club_id, club_post_id: postId };
  return notify(tx, readerId, { kind: postId ? "comment" : "activity", actorId: user_id, message, link, once, about });
}

/** Tells every member: the first few at once, and the rest of a large club through the queue. */
export async function announce(tx: Db, { club_id, user_id }: Speaker, news: News, afterId = 0): Promise<void> {
  const speaker = { club_id, user_id };
  const members = await membersAfter(tx, club_id, afterId);
  for (const member of members) await tellAsMember(tx, speaker, member.user_id, news);
  const last = members[SLICE - 1];
  if (last) await enqueue(tx, announcementTask, { speaker, news, afterId: last.id }, { userId: user_id });
}

export const announcementTask: Task<{ speaker: Speaker; news: News; afterId: number }> = {
  name: "club-announcement",
  label: "Aviso aos membros de um clube",
  async run({ db }, { speaker, news, afterId }) {
    await transact(db, (tx) => announce(tx, speaker, news, afterId));
  },
};

const membersAfter = compiledOnce((db, clubId: Slot<number>, afterId: Slot<number>) =>
  db
    .selectFrom("club_members")
    .select(["id", "user_id"])
    .where("club_id", "=", clubId)
    .where("id", ">", afterId)
    .orderBy("id")
    .limit(SLICE),
);
