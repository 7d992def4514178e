import type { Selectable } from "kysely";
import type { BookCard } from "~/contracts/books/shapes";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import type { Slot } from "~/server/platform/db/slots";
import { imageUrl } from "~/server/platform/images/store";
import { averageRatingOf, RATING_COLUMNS, type Rated, ratingCountOf } from "./ratings";
import type { SeriesPlace } from "./series/series-place";
import type { BooksTable } from "./tables";

/** Select these from a query that includes `books`, and pass each row to `toCard`. */
export const CARD_COLUMNS = [
  "books.id as book_id",
  "books.title",
  "books.authors",
  "books.series",
  "books.cover_hash",
  ...RATING_COLUMNS,
] as const;

type CardRow = { book_id: number } & Rated &
  Pick<Selectable<BooksTable>, "title" | "authors" | "series" | "cover_hash">;

export function toCard(row: CardRow): BookCard {
  return {
    id: String(row.book_id),
    title: row.title,
    authors: JSON.parse(row.authors),
    series:
      row.series === "[]"
        ? []
        : JSON.parse(row.series).map((place: SeriesPlace) => ({ label: null, ...place, id: String(place.id) })),
    cover: imageUrl(row.cover_hash),
    averageRating: averageRatingOf(row),
    ratingCount: ratingCountOf(row),
    reviewCount: row.review_count,
  };
}

const listedRows = compiledOnce((db, ids: Slot<readonly number[]>) =>
  db
    .selectFrom("books")
    .select(["id", ...CARD_COLUMNS])
    .where("id", "in", ids)
    .where("status", "=", "listed"),
);

/** The listed ones among `ids`, in the same order. */
export async function listedCards(db: Db, ids: readonly number[]): Promise<BookCard[]> {
  if (ids.length === 0) return [];
  return inOrderOf(ids, await listedRows(db, ids)).map(toCard);
}
