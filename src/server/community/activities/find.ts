import type { ActivityRef } from "~/contracts/activities/calls";
import { fractionOf, type Lengths } from "~/contracts/library/progress";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { AUTHOR_COLUMNS, maySee, type Sight, sightOf } from "~/server/people/visibility/sight";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { ViewerOrVisitor, ViewerRef } from "~/server/platform/viewer";
import { heldCopies } from "~/server/reading/diary/how-far";
import { ENTRY_COLUMNS, fractionAt, toEntry } from "~/server/reading/diary/read";
import { isPosted } from "~/server/reading/diary/tables";

export const activityNotFound = () => notFound("Atividade não encontrada.");

const PERSON_COLUMNS = [...AUTHOR_COLUMNS, "users.name", "users.avatar_hash"] as const;

/** An activity before the veil, which only `read.ts` may send out. */
export type Found = Awaited<ReturnType<typeof postedEntries | typeof sharedStatuses>>[number];

export async function getVisibleActivity(db: Db, ref: ActivityRef, viewer: ViewerOrVisitor, given?: Sight) {
  const sight = given ?? (await sightOf(db, viewer));
  const [found] = await findActivities(db, [ref], viewer, sight);
  if (!found) throw activityNotFound();
  return { found, sight };
}

/** For reporting and for taking a like back, from which a block must not shield its maker. */
export const acrossBlocks = (viewer: ViewerRef): Sight => ({ viewerId: viewer.id, blocked: [] });

export async function findActivities(db: Db, refs: ActivityRef[], viewer: ViewerOrVisitor, sight: Sight) {
  const idsOf = (wanted: ActivityRef["type"]) => refs.flatMap(({ type, id }) => (type === wanted ? id : []));
  const who = viewer && { id: viewer.id, isAdmin: viewer.isAdmin };
  const found: Found[] = [
    ...(await postedEntries(db, idsOf("diary"), who)),
    ...(await sharedStatuses(db, idsOf("reading"), who)),
  ];
  return found.filter(({ author }) => maySee(sight, author, "profile"));
}

async function postedEntries(db: Db, ids: number[], viewer: ViewerOrVisitor) {
  return (ids.length > 0 ? await postedRows(db, ids, viewer) : []).map((row) => {
    const happening = happeningOf("diary", row, row.posted_at ?? 0);
    const { progress, percent, text, reaction } = toEntry(row, row, happening.book);
    return {
      author: row,
      subject: { entry_id: row.id, item_id: null, status_at: null },
      point: pointOf(row),
      shown: { progress, percent, text, reaction, ...happening },
    };
  });
}

/** A page of a book of unknown length may be its last, and a length corrected since may put it further on. */
export function pointOf(entry: Parameters<typeof fractionAt>[0] & Lengths): number {
  return Math.max(fractionAt(entry, entry) ?? 1, fractionOf(entry, entry) ?? 0);
}

/** Of a library entry, only its status, the time that it changed and a public rating ever leave. */
async function sharedStatuses(db: Db, ids: number[], viewer: ViewerOrVisitor) {
  const rows = ids.length > 0 ? await statusRows(db, ids, viewer) : [];
  const stars = await publicStars(
    db,
    rows.filter(({ status }) => status === "read"),
  );
  return rows.map((row) => ({
    author: row,
    subject: { entry_id: null, item_id: row.id, status_at: row.status_changed_at },
    point: 0,
    shown: {
      status: row.status,
      rating: stars.get(row.id) ?? null,
      ...happeningOf("reading", row, row.status_changed_at),
    },
  }));
}

/** Reviews are asked for apart, since a join would have any stranger's review end a kept feed. */
async function publicStars(db: Db, entries: RowOf<typeof statusRows>[]) {
  const [authorIds, bookIds] = [entries.map(({ author_id }) => author_id), entries.map(({ book_id }) => book_id)];
  const reviews = entries.length > 0 ? await reviewStars(db, authorIds, bookIds) : [];
  return new Map(
    entries.map(({ id, author_id, book_id, rating, public_ratings }) => {
      const review = reviews.find((each) => each.user_id === author_id && each.book_id === book_id);
      return [id, review?.rating ?? (public_ratings ? rating : null)];
    }),
  );
}

const reviewStars = compiledOnce((db, userIds: Slot<number[]>, bookIds: Slot<number[]>) =>
  db
    .selectFrom("reviews")
    .select(["user_id", "book_id", "rating"])
    .where("user_id", "in", userIds)
    .where("book_id", "in", bookIds),
);

type Row = Parameters<typeof toCard>[0] & Parameters<typeof toPerson>[0] & { author_id: number };

function happeningOf<Type extends ActivityRef["type"]>(type: Type, row: Row, at: number) {
  const user = toPerson({ ...row, id: row.author_id });
  return { _id: `${type}-${row.id}`, type, createdAt: isoTime(at), user, book: toCard(row) };
}

const postedRows = compiledOnce((db, ids: Slot<number[]>, viewer: Slot<ViewerOrVisitor>) =>
  heldCopies(db)
    .innerJoin("diary_entries", "diary_entries.item_id", "library_items.id")
    .innerJoin("users", "users.id", "diary_entries.user_id")
    .select(["posted_at", ...ENTRY_COLUMNS, ...PERSON_COLUMNS, ...CARD_COLUMNS])
    .where("diary_entries.id", "in", ids)
    .where(isPosted)
    .where(isOfVisibleBook("library_items", viewer)),
);

const statusRows = compiledOnce((db, ids: Slot<number[]>, viewer: Slot<ViewerOrVisitor>) =>
  db
    .selectFrom("library_items")
    .innerJoin("users", "users.id", "library_items.user_id")
    .innerJoin("books", "books.id", "library_items.book_id")
    .select(["library_items.id", "library_items.status", "status_changed_at", ...PERSON_COLUMNS, ...CARD_COLUMNS])
    .select(["library_items.rating", "users.public_ratings"])
    .where("library_items.id", "in", ids)
    .where("shares_activity", "=", 1)
    .where("status_changed_at", ">", 0)
    .where(isOfVisibleBook("library_items", viewer)),
);
