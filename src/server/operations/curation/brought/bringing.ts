import { hash } from "node:crypto";
import { fold } from "~/common/text";
import { seriesText } from "~/contracts/curation/series-text";
import { isHeldBy } from "~/server/catalogue/books/holders";
import { matchBooks } from "~/server/catalogue/books/identity";
import { type SeriesPlace, seriesKey } from "~/server/catalogue/books/series/series-place";
import { isInCatalogue } from "~/server/catalogue/books/visibility";
import { type BookClue, identify } from "~/server/catalogue/books/work-identity";
import { type Db, flag, type Tables } from "~/server/platform/db/database";
import { adoptSeries } from "./brought-series";
import { listVouchedBooks } from "./self-listing";

/** Call it holding the catalogue's lock, once the reader holds the books. Of a listed one, only a series is news. */
export async function noteBrought(
  tx: Db,
  userId: number,
  brought: { bookId: number; clue: BookClue }[],
  state: Tables["brought_books"]["state"],
): Promise<void> {
  const books = await tx
    .selectFrom("books")
    .select(["id", "title", "subtitle", "status", "series"])
    .where(
      "id",
      "in",
      brought.map(({ bookId }) => bookId),
    )
    .execute();
  const places = new Map<number, SeriesPlace>();
  const rows = brought.flatMap(({ bookId, clue }) => {
    const book = books.find(({ id }) => id === bookId);
    const place = book && missingPlace(JSON.parse(book.series), clue);
    if (!book || (isInCatalogue(book) && !place)) return [];
    if (place) places.set(bookId, place);
    // Anyone can put any title on a real ISBN, and wait for others to import it.
    const isSameTitle = `${identify(clue).name} 1 `.startsWith(`${titleName(book)} `);
    return {
      book_id: bookId,
      user_id: userId,
      clue_key: clueKey(clue),
      is_vouching: flag(isSameTitle && state !== "picked"),
      state: isInCatalogue(book) ? "kept" : state,
      series_place: place
        ? JSON.stringify({ name: place.name, position: place.position, label: place.label ?? null })
        : null,
    };
  });
  if (rows.length === 0) return;
  await tx
    .insertInto("brought_books")
    .values(rows)
    .onConflict((again) => again.doNothing())
    .execute();
  await adoptSeries(tx, userId, places);
  await listVouchedBooks(
    tx,
    rows.map(({ book_id }) => book_id),
  );
}

function missingPlace(known: SeriesPlace[], { series: [place] = [] }: BookClue): SeriesPlace | undefined {
  return place && known.every(({ name }) => seriesKey(name) !== seriesKey(place.name)) ? place : undefined;
}

const titleName = ({ title, subtitle }: Pick<BookClue, "title" | "subtitle">) =>
  identify({ title, subtitle, authors: [] }).name;

/** As `matchBooks`, but a row for which the reader once picked a book gives that one, while she holds it. */
export async function matchBooksFor(db: Db, userId: number, clues: BookClue[]): Promise<(number | null)[]> {
  const keys = clues.map(clueKey);
  const picks = await db
    .selectFrom("brought_books")
    .innerJoin("books", "books.id", "book_id")
    .select(["clue_key", "book_id"])
    .where(isHeldBy(userId))
    .where("user_id", "=", userId)
    .where("state", "=", "picked")
    .where("clue_key", "in", keys)
    .execute();
  const matched = await matchBooks(db, clues, userId);
  return matched.map((id, at) => picks.find(({ clue_key }) => clue_key === keys[at])?.book_id ?? id);
}

function clueKey({ title, subtitle, authors, series = [] }: BookClue): string {
  return hash("sha256", fold([title, subtitle, authors[0], seriesText(series)].join(" ")), "base64url").slice(0, 16);
}
