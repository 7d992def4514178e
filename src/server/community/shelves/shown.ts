import { sql } from "kysely";
import type { BookFace } from "~/contracts/shelves/shapes";
import { isOfListedBook, isOfOpenBook } from "~/server/catalogue/books/visibility";
import type { User } from "~/server/people/accounts/users";
import { maySee, type Sight } from "~/server/people/visibility/sight";
import { imageUrl } from "~/server/platform/images/store";

export type ShelfOwner = Pick<User, "id" | "shelf_visibility"> & Omit<Parameters<typeof maySee>[1], "author_id">;

/** A shelf is never more open than the profile that it is on. */
export function maySeeShelf(sight: Sight, owner: ShelfOwner): boolean {
  const audience = owner.shelf_visibility === "public" ? "profile" : owner.shelf_visibility;
  return maySee(sight, { author_id: owner.id, ...owner }, audience);
}

export const isOfShownBook = (table: "library_items" | "reviews", isSignedIn: boolean) =>
  isSignedIn ? isOfOpenBook(table) : isOfListedBook(table);

/** For a query that joins a reader to her entry and her review of a book. */
export const publicRating = sql<number | null>`coalesce(reviews.rating,
  case when users.public_ratings = 1 then library_items.rating end)`;

export const FACE_COLUMNS = ["books.id as book_id", "books.title", "books.authors", "books.cover_hash"] as const;

export function toFace(row: { book_id: number; title: string; authors: string; cover_hash: string | null }): BookFace {
  return {
    id: String(row.book_id),
    title: row.title,
    authors: JSON.parse(row.authors),
    cover: imageUrl(row.cover_hash),
  };
}
