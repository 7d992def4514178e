import { fold, slugify } from "~/common/text";
import { isSamePerson, spellsOut } from "~/server/catalogue/books/authors/person";
import { joinSeries, seriesKey } from "~/server/catalogue/books/series/series-place";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { identify } from "~/server/catalogue/books/work-identity";
import { BOOK_LIMITS } from "../limits";
import type { ImportedBook } from "../tidying/tidy-record";
import { absorbEditions, type Say } from "./absorb-editions";
import { hasClaim } from "./claims";

/** An earlier year on an edition is a slip of the hand. */
const FIRST_PRINTED = 1450;

/**
 * What a row changes in the book that it matched. Any row fills gaps and adds editions, series and categories. It
 * replaces only what its own source gave; an empty cell erases nothing, and an admin's edits always stay.
 */
export function absorb(stored: StoredBook, row: ImportedBook, say: Say): Partial<BookFields> {
  const book = withBrailleSetApart(stored, row);
  const slugs = new Set(book.categories.map(slugify));
  const categories = [...book.categories, ...row.categories.filter((name) => !slugs.has(slugify(name)))];
  const text = (field: "description" | "originalTitle") =>
    (hasClaim(say.claims, field) && row[field]) || book[field] || row[field];
  const change: Partial<BookFields> = {
    ...absorbTitle(book, row, say),
    ...absorbAuthors(book, row, say),
    description: text("description"),
    originalTitle: text("originalTitle"),
    pages: (book.editions.length === 0 && hasClaim(say.claims, "pages") && row.pages) || book.pages || row.pages,
    publisher: book.publisher ?? (row.edition.isSpecial ? null : row.publisher),
    year: firstYear(book, row, say),
    series: absorbSeries(book, row, say),
    editions: absorbEditions(book, row, say),
    categories: categories.slice(0, Math.max(BOOK_LIMITS.categories, book.categories.length)),
    basePopularity: Math.max(book.basePopularity, row.basePopularity),
    ...(book.status === "pending" && approve(book, row, say)),
  };
  for (const field of book.editedFields) if (field !== "status" && field !== "editions") delete change[field];
  const { title = book.title, editions = [] } = change;
  return {
    ...change,
    editions: editions.map((edition) => (edition.title === book.title ? { ...edition, title } : edition)),
  };
}

/** A book stored before editions gave its first ISBN whichever publisher a row named, even a Braille transcriber. */
function withBrailleSetApart(book: StoredBook, { edition: { isSpecial }, publisher, isbns }: ImportedBook): StoredBook {
  if (!isSpecial || !/braill?e/i.test(publisher ?? "") || book.editedFields.includes("publisher")) return book;
  const heir = book.editions.find((known) => known.source === null && known.publisher === publisher);
  if (!heir || heir.isSpecial) return book;
  const isTheCopy = heir.isbn13 === (isbns[0] ?? null);
  const corrected = isTheCopy ? { ...heir, isSpecial } : { ...heir, publisher: null };
  return {
    ...book,
    publisher: !isTheCopy && book.publisher === publisher ? null : book.publisher,
    editions: book.editions.map((known) => (known === heir ? corrected : known)),
  };
}

function absorbTitle(book: StoredBook, row: ImportedBook, { claims }: Say): Partial<BookFields> {
  const corrects = hasClaim(claims, "title") && !book.editedFields.includes("title");
  if (fold(row.title) === fold(book.title)) {
    const title = corrects && !isPoorer(row.title, book.title) ? row.title : book.title;
    return { title, subtitle: (hasClaim(claims, "subtitle") && row.subtitle) || book.subtitle || row.subtitle };
  }
  if (!corrects) return {};
  const isReworded = identify(row).name === identify(book).name;
  const isTidier = row.title.length < book.title.length && row.title.split(" ")[0] === book.title.split(" ")[0];
  return (isReworded ? isTidier : row.isbns.includes(book.isbns[0] ?? ""))
    ? { title: row.title, subtitle: row.subtitle }
    : {};
}

function absorbAuthors(
  book: StoredBook,
  { authors, authorBirths }: ImportedBook,
  { claims }: Say,
): Partial<BookFields> {
  const isShortened =
    authors.length <= book.authors.length &&
    authors.every((name) => book.authors.some((known) => isSamePerson(name, known) && isPoorer(name, known)));
  const isTaken = !isShortened && (book.authors.length === 0 || hasClaim(claims, "authors"));
  if (isTaken) return { authors, authorBirths };
  return { authors: book.authors.map((known) => authors.find((name) => spellsOut(name, known)) ?? known) };
}

/** The same words, but abbreviated, without accents, or all in one case. */
function isPoorer(text: string, known: string): boolean {
  const letters = (words: string) => words.normalize("NFD").replace(/[^\p{L}\p{M}]/gu, "").length;
  return text === text.toUpperCase() || text === text.toLowerCase() || text === known || letters(text) < letters(known);
}

/** A book's year is that of first publication, so another source can only bring it forward. */
function firstYear(book: StoredBook, { year, isbns, isUpdate }: ImportedBook, { claims, source }: Say): number | null {
  if (year === null || book.year === null) return book.year ?? year;
  const witnesses = book.editions.filter((edition) => edition.year === book.year);
  const isOnlyWitness = witnesses.every(({ isbn13, source: from }) =>
    isbn13 ? isbns.includes(isbn13) : (from ?? source) === source,
  );
  const corrects = hasClaim(claims, "year") && isOnlyWitness && !(isUpdate && witnesses.length === 0);
  return corrects || (year < book.year && year >= FIRST_PRINTED) ? year : book.year;
}

function absorbSeries({ series }: StoredBook, row: ImportedBook, { claims }: Say): BookFields["series"] {
  if (!hasClaim(claims, "series") || row.series.length === 0) return joinSeries(series, row.series);
  const corrected = series.flatMap((place) => {
    const said = row.series.find(({ name }) => seriesKey(name) === seriesKey(place.name));
    if (!said) return series.length === 1 ? [] : place;
    return (said.label ?? said.position) === null ? place : { ...place, position: said.position, label: said.label };
  });
  return joinSeries(corrected, row.series);
}

/** The catalogue vouches for the book, not for the reader's words and picture, which no admin has seen. */
function approve(book: StoredBook, row: ImportedBook, say: Say): Partial<BookFields> {
  const { title, subtitle, description, publisher, series } = row;
  const authors = row.authors.length > 0 ? row.authors : book.authors;
  const wordless = book.editions.map((edition) => ({
    ...edition,
    title,
    publisher: null,
    translator: null,
    narrator: null,
    coverHash: null,
  }));
  const editions = absorbEditions({ ...book, editions: wordless }, row, say);
  return { status: "listed", title, subtitle, authors, description, publisher, series, editions, coverHash: null };
}
