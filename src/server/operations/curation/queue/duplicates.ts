import { fold } from "~/common/text";
import type { BookCard } from "~/contracts/books/shapes";
import { isPortuguese } from "~/server/catalogue/books/editions/best-edition";
import { areOtherVolumes, areSameVolume } from "~/server/catalogue/books/series/series-place";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { titleKey } from "~/server/catalogue/books/title-key";
import { isBookVisibleTo, isInCatalogue, isListed } from "~/server/catalogue/books/visibility";
import { titledBooks } from "~/server/catalogue/search/titled-books";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { pause } from "~/server/platform/pause";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { areAlikeNames, mayBeSameTitle, titleParts } from "./likeness";

const SHOWN = 3;
const BOOKS_PER_SLICE = 100;
const PORTUGUESE_WORDING = /[ãõçâêôáíóú]|(?:^| )(?:os?|e|em|d[ae]|d[ao]s|nas?|uma?|que) /i;

type Credit = Awaited<ReturnType<ReturnType<typeof credits>["execute"]>>[number];

/** For each book that has any, its author's books that it may repeat and that should outlive it, best first. */
export async function findDuplicates(db: Db, viewer: ViewerRef, ids: number[]): Promise<Map<number, number[]>> {
  const own: Credit[] = [];
  for (const batch of batches(ids))
    own.push(...(await credits(db).where("book_id", "in", batch).where("position", "=", 0).execute()));
  own.sort((a, b) => a.author_id - b.author_id);

  const found = new Map<number, number[]>();
  for (const batch of batches(own, BOOKS_PER_SLICE)) {
    const authorIds = batch.map(({ author_id }) => author_id);
    const others = await credits(db).where("author_id", "in", authorIds).where(isBookVisibleTo(viewer)).execute();
    for (const book of batch) {
      const alike = others.filter(
        (other) => other.author_id === book.author_id && bySeniority(other, book) < 0 && mayRepeat(book, other),
      );
      if (alike.length > 0)
        found.set(
          book.id,
          alike
            // A misspelled translation joins the well spelled one, and so never names the original.
            .sort((a, b) => Number(hasAlikeTitle(book, b)) - Number(hasAlikeTitle(book, a)) || bySeniority(a, b))
            .slice(0, SHOWN)
            .map(({ id }) => id),
        );
    }
    await pause();
  }
  return found;
}

/** Those of the books that may be listed unseen: they repeat no listed book, and no better held one among them. */
export async function withoutLikelyDuplicates(db: Db, ids: number[]): Promise<number[]> {
  const own = await credits(db).where("book_id", "in", ids).where("position", "=", 0).execute();
  const authorIds = own.map(({ author_id }) => author_id);
  const listed = await credits(db).where("author_id", "in", authorIds).where(isListed).execute();
  const waiting = new Set<number>();
  for (const book of own.sort(bySeniority)) {
    if (listed.some((other) => other.author_id === book.author_id && mayRepeat(book, other))) waiting.add(book.id);
    else listed.push(book);
  }
  return ids.filter((id) => !waiting.has(id));
}

/** Listed books with such a title, for a book whose author is missing or misspelled. */
export async function findUnderOtherAuthor(site: Site, book: BookCard): Promise<number[]> {
  const author = fold(book.authors[0] ?? "");
  return (await titledBooks(site, [book.title, ...titleParts(book.title)]))
    .filter(({ title }) => mayBeSameTitle({ title, ...titleKey(title) }, { ...book, ...titleKey(book.title) }))
    .filter(
      ({ authors }) => !author || authors.length === 0 || authors.some((name) => areAlikeNames(fold(name), author)),
    )
    .map(({ id }) => Number(id));
}

function credits(db: Db) {
  return db
    .selectFrom("book_authors")
    .innerJoin("books", "books.id", "book_id")
    .select(["author_id", "books.id", "status", "reader_count", "title", "work_key", "series"]);
}

function bySeniority(one: Credit, other: Credit): number {
  return (
    Number(isInCatalogue(other)) - Number(isInCatalogue(one)) ||
    other.reader_count - one.reader_count ||
    one.id - other.id
  );
}

function mayRepeat(one: Credit, other: Credit): boolean {
  if (one.series !== "[]" && other.series !== "[]") {
    const [places, otherPlaces] = [JSON.parse(one.series), JSON.parse(other.series)];
    if (areOtherVolumes(places, otherPlaces)) return false;
    // A translation has another title and the same number.
    if (areSameVolume(places, otherPlaces)) return true;
  }
  return hasAlikeTitle(one, other);
}

function hasAlikeTitle(one: Credit, other: Credit): boolean {
  const titled = ({ title, work_key }: Credit) => ({ title, name: work_key.slice(work_key.lastIndexOf("|") + 1) });
  return mayBeSameTitle(titled(one), titled(other));
}

/** The catalogue has the other only in foreign editions, so a plain merge would give this one's readers a foreign title. */
export function mayTranslate(book?: StoredBook, other?: StoredBook): boolean {
  if (!book || !other || !isInCatalogue(other) || other.editions.length === 0 || other.editions.some(isPortuguese))
    return false;
  return book.isbns.length > 0 ? book.editions.some(isPortuguese) : PORTUGUESE_WORDING.test(book.title);
}
