import { pointText, readLink } from "~/contracts/clubs/point";
import type { PostEdit } from "~/contracts/clubs/post-calls";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { VISITOR } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import { announce, tellAsMember } from "../announce";
import { currentSpell, withEverySpell } from "../private-spells";
import { findSeat, type ReadSeat, seatAtRead } from "../seats";
import { getPost, postNotFound, reachPost } from "./read";
import { postsAmong } from "./rows";
import { showPosts } from "./veil";

/** Among a few friends every post is news. In a larger club it would be noise. */
const SMALL_CLUB = 8;

interface NewPost {
  text: string;
  percent: number;
  parent_id: number | null;
}

export function startThread(db: Db, userId: number, readId: number, { text, percent }: Omit<NewPost, "parent_id">) {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, userId);
    const seat = await seatAtRead(tx, userId, readId);
    const { id, post } = await addPost(tx, seat, { text, percent, parent_id: null });
    if ((await smallClubs(tx, seat.club_id)).length > 0) {
      const message = `comentou em ${pointText(percent)} do livro, no clube “${seat.club_name}”.`;
      await announce(tx, seat, { message, link: threadLink(seat, id), postId: id });
    }
    return { post };
  });
}

/** A reply to a reply joins the same thread. */
export function reply(db: Db, userId: number, postId: number, text: string) {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, userId);
    const { row, thread, seat } = await reachPost(tx, userId, postId);
    // Locked, or a reply could stay behind while its thread is moved to a later point.
    const [locked] = await lockPost(tx, thread.id);
    if (!locked) throw postNotFound();
    const earlier = await lastRepliers(tx, thread.id);
    const { id, post } = await addPost(tx, seat, { text, percent: locked.percent, parent_id: thread.id });
    for (const readerId of new Set([thread, row, ...earlier].map(({ user_id }) => user_id))) {
      const what = readerId === thread.user_id ? "ao seu comentário" : "a uma conversa sua";
      const message = `respondeu ${what} no clube “${seat.club_name}”.`;
      if (readerId === userId || !(await findSeat(tx, readerId, seat.club_id))) continue;
      await tellAsMember(tx, seat, readerId, { message, link: threadLink(seat, thread.id), postId: id });
    }
    return { post };
  });
}

export function editPost(db: Db, userId: number, id: number, { text, percent, seenText }: PostEdit) {
  return transact(db, async (tx) => {
    await lockPost(tx, id);
    const { row } = await reachPost(tx, userId, id);
    if (row.user_id !== userId) throw postNotFound();
    refuseUnseenText(row.text, { seen: seenText, next: text });
    const posts = tx.updateTable("club_posts");
    if (text && text !== row.text) {
      await posts
        .set({ text, edited_at: Date.now() })
        .set("private_spell", ({ fn }) => fn.coalesce("private_spell", currentSpell(row.read_id)))
        .where("id", "=", id)
        .execute();
    }
    if (percent !== undefined && row.parent_id === null) {
      await posts.set({ percent }).where("id", "=", id).execute();
      // Replies follow it forward only: their authors counted on the point at which they wrote.
      await posts.set({ percent }).where("parent_id", "=", id).where("percent", "<", percent).execute();
    }
    return getPost(tx, userId, id);
  });
}

export function revealPost(db: Db, userId: number, id: number) {
  return transact(db, async (tx) => {
    await insertReveal(tx, userId, (await reachPost(tx, userId, id)).thread.id);
    return getPost(tx, userId, id);
  });
}

async function addPost(tx: Db, { user_id, read_id }: ReadSeat, fields: NewPost) {
  const ids = (await insertPost(tx, fields, { user_id, read_id, created_at: Date.now() })).map(({ id }) => id);
  const [post] = await showPosts(tx, user_id, 0, await postsAmong(tx, ids, withEverySpell(VISITOR)));
  if (!post) throw postNotFound();
  return { id: Number(post._id), post };
}

const threadLink = (seat: ReadSeat, id: number) => readLink(seat.club_id, seat.read_id, { comentario: id });

const insertPost = compiledOnce(
  (tx, fields: Slot<NewPost>, origin: Slot<Record<"user_id" | "read_id" | "created_at", number>>) =>
    tx
      .insertInto("club_posts")
      .values({ ...fields, ...origin, private_spell: currentSpell(origin.read_id) })
      .returning("id"),
);

export const lockPost = compiledOnce((tx, id: Slot<number>) =>
  lockingRows(tx, "club_posts", "edited_at").where("id", "=", id).returning(["user_id", "read_id", "percent"]),
);

const lastRepliers = compiledOnce((tx, threadId: Slot<number>) =>
  tx
    .selectFrom("club_posts")
    .select("user_id")
    .where("parent_id", "=", threadId)
    .where("is_removed", "=", 0)
    .orderBy("id", "desc")
    .limit(2),
);

const smallClubs = compiledOnce((tx, clubId: Slot<number>) =>
  tx.selectFrom("clubs").select("id").where("id", "=", clubId).where("member_count", "<=", SMALL_CLUB),
);

const insertReveal = compiledOnce((tx, user_id: Slot<number>, post_id: Slot<number>) =>
  tx
    .insertInto("club_reveals")
    .values({ user_id, post_id })
    .onConflict((again) => again.doNothing()),
);
