import type { Status } from "~/contracts/library/limits";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

/** What one reader's shelf and review say of one book. */
export interface Taste {
  bookId: number;
  status: Status;
  /** From 0, no sign of liking, to 1.2 for five stars. */
  liking: number;
  /** When the status was set. A review alone says nothing of when the book was read. */
  statusAt: number;
}

interface Opinions {
  shelved: { book_id: number; status: Status; rating: number | null; status_changed_at: number }[];
  reviewed: { book_id: number; rating: number }[];
}

const LIKING_PER_STAR = 0.3;
const UNRATED_LIKING: Record<Status, number> = { read: 0.8, reading: 0.6, "to-read": 0.4, abandoned: 0 };
/** Two stars or fewer is no reason to suggest anything. */
const MIN_LIKING_FOR_A_REASON = 0.4;
const LATEST = 80;

const SHELF_COLUMNS = ["user_id", "book_id", "status", "rating", "status_changed_at"] as const;
const REVIEW_COLUMNS = ["user_id", "book_id", "rating"] as const;

const lastShelved = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("library_items")
    .select(SHELF_COLUMNS)
    .where("user_id", "=", userId)
    .orderBy("created_at", "desc")
    .limit(LATEST),
);
const lastReviewed = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("reviews")
    .select(REVIEW_COLUMNS)
    .where("user_id", "=", userId)
    .orderBy("created_at", "desc")
    .limit(LATEST),
);

/** The liked ones among the books that a reader shelved or reviewed last, best liked first. */
export async function latestTastes(db: Db, userId: number): Promise<Taste[]> {
  const [shelved, reviewed] = await Promise.all([lastShelved(db, userId), lastReviewed(db, userId)]);
  return tastesIn({ shelved, reviewed })
    .filter(({ liking }) => liking >= MIN_LIKING_FOR_A_REASON)
    .sort((a, b) => b.liking - a.liking);
}

/** The tastes of each of these readers. */
export async function tastesOfReaders(db: Db, userIds: number[]): Promise<Taste[][]> {
  const shelved = await db.selectFrom("library_items").select(SHELF_COLUMNS).where("user_id", "in", userIds).execute();
  const reviewed = await db.selectFrom("reviews").select(REVIEW_COLUMNS).where("user_id", "in", userIds).execute();
  const readers = new Map<number, Opinions>(userIds.map((id) => [id, { shelved: [], reviewed: [] }]));
  for (const row of shelved) readers.get(row.user_id)?.shelved.push(row);
  for (const row of reviewed) readers.get(row.user_id)?.reviewed.push(row);
  return [...readers.values()].map(tastesIn);
}

function tastesIn({ shelved, reviewed }: Opinions): Taste[] {
  const tastes = new Map<number, Taste>();
  for (const { book_id: bookId, status, rating, status_changed_at: statusAt } of shelved) {
    tastes.set(bookId, {
      bookId,
      status,
      statusAt,
      liking: rating === null ? UNRATED_LIKING[status] : likingOf(rating),
    });
  }
  for (const { book_id: bookId, rating } of reviewed) {
    tastes.set(bookId, { bookId, status: "read", statusAt: 0, ...tastes.get(bookId), liking: likingOf(rating) });
  }
  return [...tastes.values()];
}

function likingOf(stars: number): number {
  return Math.max(stars - 1, 0) * LIKING_PER_STAR;
}
