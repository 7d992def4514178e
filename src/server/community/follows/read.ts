import { sql } from "kysely";
import { toPerson, userNotFound } from "~/server/people/accounts/users";
import { blocksBy } from "~/server/people/blocks/manage";
import { lookAtReader } from "~/server/people/visibility/reader";
import { isByVisibleReader, type Sight } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";

export const SIDES = {
  followers: { own: "followed_id", other: "follower_id" },
  following: { own: "follower_id", other: "followed_id" },
} as const;
export type Side = keyof typeof SIDES;

export async function getRelationship(site: Site, viewer: Viewer, userId: number) {
  const { isFollowing, followsYou, isBlocking } = await tiesBetween(site.db, viewer, userId);
  const sight = await openProfile(site.db, viewer, userId);
  return {
    followerCount: await countReaders(site, userId, "followers", sight),
    followingCount: await countReaders(site, userId, "following", sight),
    isFollowing: Boolean(isFollowing),
    followsYou: Boolean(followsYou),
    isBlocking: Boolean(isBlocking),
  };
}

export async function listReaders(site: Site, viewer: Viewer, userId: number, side: Side, paging: Paging) {
  const sight = await openProfile(site.db, viewer, userId);
  const total = await countReaders(site, userId, side, sight);
  const order: Order = [
    ["follows.created_at", "desc"],
    [SIDES[side].other, "desc"],
  ];
  const people = readers(site.db, userId, side, sight)
    .innerJoin("users", "users.id", SIDES[side].other)
    .select(["id", "name", "avatar_hash"]);
  return { users: (await readPage(people, order, paging, total)).map(toPerson), ...pageInfo(paging, total) };
}

/** The viewer's sight, or 404 for a profile that she may not open. */
async function openProfile(db: Db, viewer: Viewer, userId: number): Promise<Sight> {
  const { sight, verdict } = await lookAtReader(db, viewer, userId);
  if (verdict === "hidden" && !viewer.isAdmin) throw userNotFound();
  return sight;
}

async function tiesBetween(db: Db, viewer: Viewer, userId: number) {
  const follows = (from: number, to: number) =>
    db.selectFrom("follows").select("follower_id").where("follower_id", "=", from).where("followed_id", "=", to);
  const blocks = blocksBy(db, viewer.id).select("blocker_id");
  const row = await db
    .selectFrom("users")
    .select(({ exists }) => [
      exists(follows(viewer.id, userId)).as("isFollowing"),
      exists(follows(userId, viewer.id)).as("followsYou"),
      exists(blocks.where("blocked_id", "=", userId)).as("isBlocking"),
    ])
    .where("id", "=", userId)
    .executeTakeFirst();
  if (!row) throw userNotFound();
  return row;
}

function countReaders(site: Site, userId: number, side: Side, sight: Sight): Promise<number> {
  const count = () => countRows(readers(site.db, userId, side, sight));
  return whileUnchanged(site, `${side} of ${userId} without ${sight.blocked}`, count);
}

/** Across a block there is nobody to show, not even the other reader's circle. */
function readers(db: Db, userId: number, side: Side, sight: Sight) {
  const { own, other } = SIDES[side];
  return db
    .selectFrom("follows")
    .where(own, "=", userId)
    .where(isByVisibleReader(other, sight))
    .$if(sight.blocked.includes(userId), (query) => query.where(sql.lit(false)));
}
