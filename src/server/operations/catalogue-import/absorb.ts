import { fold, slugify } from "~/common/text";
import { isSamePerson } from "~/server/catalogue/books/authors/person";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { titleKey } from "~/server/catalogue/books/title-key";
import { BOOK_LIMITS } from "./limits";
import type { ImportedBook } from "./tidy-record";

const DETAILS = ["description", "pages", "year", "publisher"] as const;

/**
 * What a row changes in the book that it matched. Any row fills gaps and adds ISBNs and categories. Only one that
 * `corrects` replaces values; an empty cell erases nothing, and an admin's edits always stay.
 */
export function absorb(book: StoredBook, row: ImportedBook, corrects: boolean): Partial<BookFields> {
  const slugs = new Set(book.categories.map(slugify));
  const newCategories = row.categories.filter((name) => !slugs.has(slugify(name)));
  const change: Partial<BookFields> = {
    ...absorbNames(book, row, corrects),
    ...Object.fromEntries(DETAILS.map((field) => [field, (corrects && row[field]) || book[field] || row[field]])),
    isbns: extend(book.isbns, row.isbns, BOOK_LIMITS.isbns),
    categories: extend(book.categories, newCategories, BOOK_LIMITS.categories),
    basePopularity: Math.max(book.basePopularity, row.basePopularity),
    ...(book.status === "pending" && approve(book, row)),
  };
  for (const field of book.editedFields) if (field !== "status") delete change[field];
  return change;
}

/** The row is about the very edition that the book's details came from. */
export function isMainEdition(book: StoredBook, row: ImportedBook): boolean {
  const [main] = book.isbns;
  return main === undefined || row.isbns.includes(main);
}

function absorbNames(book: StoredBook, row: ImportedBook, corrects: boolean): Partial<BookFields> {
  const isShortened = row.authors.every((name) =>
    book.authors.some((known) => isSamePerson(name, known) && isPoorer(name, known)),
  );
  const authors = book.authors.length === 0 || (corrects && !isShortened) ? row.authors : book.authors;
  if (fold(row.title) === fold(book.title)) {
    const title = corrects && !isPoorer(row.title, book.title) ? row.title : book.title;
    return { authors, title, subtitle: (corrects && row.subtitle) || book.subtitle || row.subtitle };
  }
  const isReworded = titleKey(row.title, row.subtitle).name === titleKey(book.title, book.subtitle).name;
  const isRenamed = corrects && !isReworded && !book.editedFields.includes("title");
  return isRenamed ? { authors, title: row.title, subtitle: row.subtitle } : { authors };
}

/** The same words, but abbreviated, without accents, or all in one case. */
function isPoorer(text: string, known: string): boolean {
  const isOneCase = text === text.toUpperCase() || text === text.toLowerCase();
  return isOneCase || text === known || text.normalize("NFD").length < known.normalize("NFD").length;
}

/** The catalogue vouches for the book, not for the reader's words and picture, which no admin has seen. */
function approve(book: StoredBook, row: ImportedBook): Partial<BookFields> {
  const { title, subtitle, description, publisher } = row;
  const authors = row.authors.length > 0 ? row.authors : book.authors;
  return { status: "listed", title, subtitle, authors, description, publisher, coverHash: null };
}

function extend(list: string[], additions: string[], limit: number): string[] {
  return [...new Set([...list, ...additions])].slice(0, Math.max(limit, list.length));
}
