import { sql } from "kysely";
import { isAcrossBlock } from "~/server/people/blocks/blocks";
import { isByVisibleReader } from "~/server/people/visibility/sight";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import type { Slot } from "~/server/platform/db/slots";
import { isWithinSpells, type MemberSight } from "../private-spells";

/** A part of the book, in percent. */
export interface Stretch {
  after?: number;
  upTo?: number;
}

export type PostRow = RowOf<typeof postRows>;

/** The posts that are not replies. The literal condition keeps the query within the partial indexes. */
export function threadsOf(db: Db, readId: Slot<number>, sight: Slot<MemberSight>, { after, upTo }: Slot<Stretch>) {
  const all = db
    .selectFrom("club_posts")
    .where("read_id", "=", readId)
    .where(sql<boolean>`parent_id is null and is_removed = 0`)
    .where(isWithinSpells(sight.firstSpell))
    .where(isByVisibleReader("user_id", sight));
  const later = after === undefined ? all : all.where("percent", ">", after);
  return upTo === undefined ? later : later.where("percent", "<=", upTo);
}

export const isStandingReply = sql<boolean>`reply.is_removed = 0
  and not ${isAcrossBlock("reply", { table: "club_posts", by: "parent_id" })}`;

/** In the order asked, less those that moderation, a block, a suspension or a private spell hides. */
export async function postsAmong(db: Db, ids: number[], sight: MemberSight): Promise<PostRow[]> {
  return ids.length > 0 ? inOrderOf(ids, await postRows(db, ids, sight)) : [];
}

const postRows = compiledOnce((db, ids: Slot<number[]>, sight: Slot<MemberSight>) =>
  db
    .selectFrom("club_posts as post")
    .innerJoin("users", "users.id", "post.user_id")
    .select(["post.id", "post.read_id", "post.parent_id", "post.percent", "post.text"])
    .select(["post.created_at", "post.edited_at", "users.id as user_id", "users.name", "users.avatar_hash"])
    .select(({ selectFrom }) =>
      selectFrom("club_posts as reply")
        .select(sql<number>`count(*)`.as("replies"))
        .whereRef("reply.parent_id", "=", "post.id")
        .where(isStandingReply)
        .where(isWithinSpells(sight.firstSpell, "reply.private_spell"))
        .where(isByVisibleReader("reply.user_id", sight))
        .as("reply_count"),
    )
    .where("post.id", "in", ids)
    .where("post.is_removed", "=", 0)
    .where(isWithinSpells(sight.firstSpell, "post.private_spell"))
    .where(isByVisibleReader("post.user_id", sight)),
);
