import type { Notification } from "~/contracts/notifications/calls";
import { toPerson } from "~/server/people/accounts/users";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import type { RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { compiledCount, compiledPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { excerptOf } from "./notify";

const countAll = compiledCount(inboxOf);
const countNotRead = compiledCount((db, sight: Slot<Sight>) => inboxOf(db, sight).where("read_at", "is", null));
const newestFirst = compiledPages([["notifications.id", "desc"]], (db, sight: Slot<Sight>) =>
  withDetails(inboxOf(db, sight)),
);

export async function listNotifications(site: Site, userId: number, paging: Paging) {
  const { db } = site;
  const sight = await sightOf(db, { id: userId });
  const [total, unreadCount] = await whileUnchanged(site, `notifications of ${userId} without ${sight.blocked}`, () =>
    Promise.all([countAll(db, sight), countNotRead(db, sight)]),
  );
  const rows = await newestFirst(db, paging, total, sight);
  return { notifications: rows.map(toNotification), unreadCount, ...pageInfo(paging, total) };
}

export async function countUnread(db: Db, userId: number): Promise<number> {
  return countNotRead(db, await sightOf(db, { id: userId }));
}

/** `upTo` keeps unread whatever arrived after the reader last looked. */
export async function markRead(db: Db, userId: number, upTo?: number): Promise<void> {
  const unread = db
    .updateTable("notifications")
    .set({ read_at: Date.now() })
    .where("user_id", "=", userId)
    .where("read_at", "is", null);
  await (upTo === undefined ? unread : unread.where("id", "<=", upTo)).execute();
}

export async function exportNotifications({ db }: Site, userId: number) {
  const inbox = inboxOf(db, await sightOf(db, { id: userId }));
  return { notifications: (await withDetails(inbox).orderBy("notifications.id").execute()).map(toNotification) };
}

/** A block or a suspension hides what that reader caused, for as long as it lasts. */
function inboxOf(db: Db, sight: OrSlot<Sight>) {
  return db
    .selectFrom("notifications")
    .where("notifications.user_id", "=", sight.viewerId)
    .where((row) => row("actor_id", "is", null).or(isByVisibleReader("actor_id", sight)));
}

function withDetails(inbox: ReturnType<typeof inboxOf>) {
  return inbox
    .leftJoin("users as actor", "actor.id", "actor_id")
    .leftJoin("reviews", "reviews.id", "notifications.review_id")
    .leftJoin("books", "books.id", "reviews.book_id")
    .leftJoin("comments", "comments.id", "comment_id")
    .selectAll("notifications")
    .select(["actor.name", "actor.avatar_hash", "books.title", "comments.text"]);
}

type Row = RowOf<typeof newestFirst>;

function toNotification(row: Row): Notification {
  const { actor_id: id, name, avatar_hash } = row;
  return {
    _id: String(row.id),
    type: row.kind,
    actor: id !== null && name !== null ? toPerson({ id, name, avatar_hash }) : null,
    ...wording(row),
    excerpt: row.excerpt ?? excerptOf(row.text),
    createdAt: isoTime(row.created_at),
    isRead: row.read_at !== null,
  };
}

function wording({ kind, name, title, actor_id, review_id, comment_id, message, link }: Row) {
  if (message !== null) return { message: name === null ? message : `${name} ${message}`, link: link ?? "/" };
  if (kind === "follow") return { message: `${name} começou a seguir você.`, link: `/perfil/${actor_id}` };
  const verb = kind === "like" ? "curtiu" : "comentou";
  const anchor = comment_id ? `#comentario-${comment_id}` : "";
  return { message: `${name} ${verb} sua review de ${title}.`, link: `/review/${review_id}${anchor}` };
}
