import { pointAt } from "~/contracts/clubs/point";
import type { Post } from "~/contracts/clubs/shapes";
import { toPerson } from "~/server/people/accounts/users";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { fractionKnown } from "~/server/reading/diary/how-far";
import type { PostRow } from "./rows";

export async function unlockedPercentOf(db: Db, { user_id, book_id }: { user_id: number; book_id: number }) {
  return pointAt(await fractionKnown(db, user_id, book_id));
}

/** The only way in which a post's text reaches a member: she wrote it, has read that far, or asked to see it. */
export async function showPosts(db: Db, userId: number, unlockedPercent: number, rows: PostRow[]): Promise<Post[]> {
  const isAhead = (row: PostRow) => row.percent > unlockedPercent && row.user_id !== userId;
  const threadOf = (row: PostRow) => row.parent_id ?? row.id;
  const reveals = rows.some(isAhead) ? await revealsAmong(db, userId, rows.map(threadOf)) : [];
  return rows.map((row) => {
    const isLocked = isAhead(row) && !reveals.some(({ post_id }) => post_id === threadOf(row));
    return {
      _id: String(row.id),
      user: toPerson({ id: row.user_id, name: row.name, avatar_hash: row.avatar_hash }),
      percent: row.percent,
      text: isLocked ? null : row.text,
      isLocked,
      replyCount: row.reply_count ?? 0,
      createdAt: isoTime(row.created_at),
      isEdited: row.edited_at !== null,
    };
  });
}

const revealsAmong = compiledOnce((db, userId: Slot<number>, postIds: Slot<number[]>) =>
  db.selectFrom("club_reveals").select("post_id").where("user_id", "=", userId).where("post_id", "in", postIds),
);
