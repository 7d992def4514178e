import type { Activity } from "~/contracts/profiles/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isBookVisibleTo } from "~/server/catalogue/books/visibility";
import type { User } from "~/server/people/accounts/users";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { ViewerOrVisitor } from "~/server/platform/viewer";

const SHOWN = 10;

const STATUS_TEXTS = {
  "to-read": "Quer ler este livro.",
  reading: "Começou a ler este livro.",
  read: "Leu este livro.",
  abandoned: "Deixou este livro de lado.",
};

/** Reviews are public. What happens in the library shows only if the reader shares it. */
export async function recentActivity(db: Db, user: User, viewer: ViewerOrVisitor): Promise<Activity[]> {
  const reviews = await recentReviews(db, user.id, viewer);
  if (!user.shares_activity) return reviews;
  const everything = [...reviews, ...(await recentStatuses(db, user.id, viewer))];
  return everything.sort((a, b) => Date.parse(b.date) - Date.parse(a.date)).slice(0, SHOWN);
}

const latestReviews = compiledOnce((db, userId: Slot<number>, viewer: Slot<ViewerOrVisitor>) =>
  db
    .selectFrom("reviews")
    .innerJoin("books", "books.id", "reviews.book_id")
    .select([...CARD_COLUMNS, "reviews.id", "reviews.rating", "reviews.text", "reviews.created_at"])
    .where("reviews.user_id", "=", userId)
    .where("reviews.is_hidden", "=", 0)
    .where(isBookVisibleTo(viewer))
    .orderBy("reviews.created_at", "desc")
    .orderBy("reviews.id", "desc")
    .limit(SHOWN),
);

async function recentReviews(db: Db, userId: number, viewer: ViewerOrVisitor): Promise<Activity[]> {
  const rows = await latestReviews(db, userId, viewer);
  return rows.map((row) => ({
    type: "review",
    title: row.title,
    rating: row.rating,
    date: isoTime(row.created_at),
    text: row.text,
    book: toCard(row),
    reviewId: String(row.id),
  }));
}

const latestStatuses = compiledOnce((db, userId: Slot<number>, viewer: Slot<ViewerOrVisitor>) =>
  db
    .selectFrom("library_items")
    .innerJoin("books", "books.id", "library_items.book_id")
    .select([...CARD_COLUMNS, "library_items.status", "library_items.status_changed_at"])
    .where("library_items.user_id", "=", userId)
    // An imported entry with no date has 0.
    .where("library_items.status_changed_at", ">", 0)
    .where(isBookVisibleTo(viewer))
    .orderBy("library_items.status_changed_at", "desc")
    .orderBy("library_items.id", "desc")
    .limit(SHOWN),
);

async function recentStatuses(db: Db, userId: number, viewer: ViewerOrVisitor): Promise<Activity[]> {
  const rows = await latestStatuses(db, userId, viewer);
  return rows.map((row) => ({
    type: "status",
    title: row.title,
    rating: null,
    date: isoTime(row.status_changed_at),
    text: STATUS_TEXTS[row.status],
    book: toCard(row),
    reviewId: null,
  }));
}
