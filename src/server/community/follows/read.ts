import { suspendedReaders } from "~/server/operations/moderation/suspended";
import type { Viewer } from "~/server/people/accounts/sessions";
import { toPerson, userNotFound } from "~/server/people/accounts/users";
import { blockedWith } from "~/server/people/blocks/blocks";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";

export const SIDES = {
  followers: { own: "followed_id", other: "follower_id" },
  following: { own: "follower_id", other: "followed_id" },
} as const;
export type Side = keyof typeof SIDES;

export async function getRelationship(site: Site, viewer: Viewer, userId: number) {
  const { isFollowing, followsYou, isBlocking } = await standing(site.db, viewer, userId);
  const blocked = await blockedWith(site.db, viewer.id);
  return {
    followerCount: await countReaders(site, userId, "followers", blocked),
    followingCount: await countReaders(site, userId, "following", blocked),
    isFollowing: Boolean(isFollowing),
    followsYou: Boolean(followsYou),
    isBlocking: Boolean(isBlocking),
  };
}

export async function listReaders(site: Site, viewer: Viewer, userId: number, side: Side, paging: Paging) {
  await standing(site.db, viewer, userId);
  const blocked = await blockedWith(site.db, viewer.id);
  const total = await countReaders(site, userId, side, blocked);
  const order: Order = [
    ["follows.created_at", "desc"],
    [SIDES[side].other, "desc"],
  ];
  const people = readers(site.db, userId, side, blocked)
    .innerJoin("users", "users.id", SIDES[side].other)
    .select(["id", "name", "avatar_hash"]);
  return { users: (await readPage(people, order, paging, total)).map(toPerson), ...pageInfo(paging, total) };
}

/** How the two stand, or 404 for a profile that the viewer may not open. */
async function standing(db: Db, viewer: Viewer, userId: number) {
  const follows = (from: number, to: number) =>
    db.selectFrom("follows").select("follower_id").where("follower_id", "=", from).where("followed_id", "=", to);
  const blocks = db.selectFrom("blocks").select("blocker_id").where("blocker_id", "=", viewer.id);
  const row = await db
    .selectFrom("users")
    .select(({ exists }) => [
      exists(follows(viewer.id, userId)).as("isFollowing"),
      exists(follows(userId, viewer.id)).as("followsYou"),
      exists(blocks.where("blocked_id", "=", userId)).as("isBlocking"),
    ])
    .where("id", "=", userId)
    .$if(!viewer.isAdmin && viewer.id !== userId, (query) => query.where("suspended_at", "is", null))
    .executeTakeFirst();
  if (!row) throw userNotFound();
  return row;
}

function countReaders(site: Site, userId: number, side: Side, blocked: number[]): Promise<number> {
  const count = () => countRows(readers(site.db, userId, side, blocked));
  return whileUnchanged(site, `${side} of ${userId} without ${blocked}`, count);
}

/** Across a block there is nobody to show, not even the other reader's circle. */
function readers(db: Db, userId: number, side: Side, blocked: number[]) {
  const { own, other } = SIDES[side];
  return db
    .selectFrom("follows")
    .where(own, "=", userId)
    .where(other, "not in", suspendedReaders)
    .$if(blocked.length > 0, (query) => query.where(own, "not in", blocked).where(other, "not in", blocked));
}
