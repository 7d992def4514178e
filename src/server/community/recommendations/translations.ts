import { sql } from "kysely";
import { fold } from "~/common/text";
import type { BookCard } from "~/contracts/books/shapes";
import { areOtherVolumes } from "~/server/catalogue/books/series/series-place";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";
import { isKnown, type Known, type Scope } from "./scope";

/** Leaves out the works already known in another language, which the catalogue may keep as separate books. */
export async function withoutTranslations<Card extends BookCard>(scope: Scope, cards: Card[]): Promise<Card[]> {
  if (cards.length === 0) return [];
  const pairs = await pairsByOneAuthor(
    scope.db,
    scope.known,
    cards.map(({ id }) => Number(id)),
  );
  const translated = new Set(pairs.filter(shareAnOriginal).map(({ id }) => String(id)));
  return cards.filter(({ id }) => !translated.has(id));
}

function shareAnOriginal(pair: RowOf<typeof pairsByOneAuthor>): boolean {
  const titles = [pair.title, pair.original_title].flatMap((title) => fold(title ?? "") || []);
  return (
    [pair.known_title, pair.known_original].some((title) => title && titles.includes(fold(title))) &&
    // The volumes of a manga often have one original title.
    !areOtherVolumes(JSON.parse(pair.series), JSON.parse(pair.known_series))
  );
}

const pairsByOneAuthor = compiledOnce((db, known: Slot<Known>, ids: Slot<number[]>) =>
  db
    .selectFrom("books")
    .innerJoin("book_authors as credit", "credit.book_id", "books.id")
    .innerJoin("book_authors as other", "other.author_id", "credit.author_id")
    .innerJoin("books as known", "known.id", "other.book_id")
    .select(["books.id", "books.title", "books.original_title", "books.series"])
    .select(["known.title as known_title", "known.original_title as known_original", "known.series as known_series"])
    .where("books.id", "in", ids)
    .where(isKnown("other.book_id", known))
    .where(sql<boolean>`coalesce(books.original_title, known.original_title) is not null`),
);
