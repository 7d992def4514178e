import { sql } from "kysely";
import type { PostsQuery } from "~/contracts/clubs/post-calls";
import { isByVisibleReader, sightOf } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { compiledCount, compiledPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { isWithinSpells, type MemberSight, seatedSight, withEverySpell } from "../private-spells";
import { seatAtRead } from "../seats";
import { threadsOnPage } from "./pages";
import { isStandingReply, postsAmong, type Stretch, threadsOf } from "./rows";
import { showPosts, unlockedPercentOf } from "./veil";

export const postNotFound = () => notFound("Comentário não encontrado.");

const oldestReplyFirst = compiledPages([["id", "asc"]], repliesTo);
const countReplies = compiledCount(repliesTo);

/** The rows and the counts are shared among members. Only the veil is worked out for each. */
export async function listPosts(site: Site, userId: number, readId: number, query: PostsQuery) {
  const { db } = site;
  const [seat, ownSight] = await Promise.all([seatAtRead(db, userId, readId), sightOf(db, { id: userId })]);
  const sight = seatedSight(ownSight, seat);
  const key = `club points ${readId} from ${sight.firstSpell} without ${sight.blocked}`;
  const points = await whileUnchanged(site, key, () => threadsByPoint(db, readId, sight));
  const total = countIn(points, query);
  const rows = await threadsOnPage(site, readId, sight, query);
  const unlockedPercent = await unlockedPercentOf(db, seat);
  const posts = await showPosts(db, userId, unlockedPercent, rows);
  return { posts, unlockedPercent, aheadCount: countIn(points, { after: unlockedPercent }), ...pageInfo(query, total) };
}

export async function listReplies(db: Db, userId: number, postId: number, paging: Paging) {
  const { seat, sight } = await reachPost(db, userId, postId);
  const total = await countReplies(db, postId, sight);
  const ids = (await oldestReplyFirst(db, paging, total, postId, sight)).map(({ id }) => id);
  const posts = await showPosts(db, userId, await unlockedPercentOf(db, seat), await postsAmong(db, ids, sight));
  return { posts, ...pageInfo(paging, total) };
}

export async function getPost(db: Db, userId: number, id: number) {
  const { row, seat } = await reachPost(db, userId, id);
  const [post] = await showPosts(db, userId, await unlockedPercentOf(db, seat), [row]);
  if (!post) throw postNotFound();
  return { post };
}

/** A post that a member may know of, still unveiled: its text leaves only through `showPosts`. */
export async function reachPost(db: Db, userId: number, id: number) {
  const ownSight = await sightOf(db, { id: userId });
  const [found] = await postsAmong(db, [id], withEverySpell(ownSight));
  if (!found) throw postNotFound();
  const seat = await seatAtRead(db, userId, found.read_id);
  const sight = seatedSight(ownSight, seat);
  const [row] = sight.firstSpell === null ? [found] : await postsAmong(db, [id], sight);
  const [thread] = row?.parent_id ? await postsAmong(db, [row.parent_id], sight) : [row];
  if (!row || !thread) throw postNotFound();
  return { row, thread, sight, seat };
}

const threadsByPoint = compiledOnce((db, readId: Slot<number>, sight: Slot<MemberSight>) =>
  threadsOf(db, readId, sight, {})
    .select(["percent", sql<number>`count(*)`.as("threads")])
    .groupBy("percent"),
);

function countIn(points: { percent: number; threads: number }[], { after = -1, upTo = 100 }: Stretch): number {
  return points.reduce((sum, { percent, threads }) => (percent > after && percent <= upTo ? sum + threads : sum), 0);
}

function repliesTo(db: Db, postId: Slot<number>, sight: Slot<MemberSight>) {
  return db
    .selectFrom("club_posts as reply")
    .select("id")
    .where("parent_id", "=", postId)
    .where(isStandingReply)
    .where(isWithinSpells(sight.firstSpell))
    .where(isByVisibleReader("user_id", sight));
}
