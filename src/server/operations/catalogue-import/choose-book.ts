import type { BookIndex } from "~/server/catalogue/books/book-index";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { titleKey } from "~/server/catalogue/books/title-key";
import { type Identity, sharesAuthor } from "~/server/catalogue/books/work-identity";
import type { OpenLibraryKeys } from "./sources/source";

export interface Catalogue {
  index: BookIndex;
  byOpenLibraryKey: Map<string, StoredBook>;
  /** An earlier row of this import already landed on the book. */
  isSeen(book: StoredBook): boolean;
}

/** The book that a row describes, if the catalogue has it. */
export function chooseBook(catalogue: Catalogue, row: Identity, keys?: OpenLibraryKeys): StoredBook | undefined {
  const { index, byOpenLibraryKey } = catalogue;
  const sameRecord = keys && byOpenLibraryKey.get(keys.record);
  if (sameRecord) return sameRecord;

  // When Open Library names the work, a title without an author adds nothing but the risk of a namesake.
  const sameWork = keys?.work && row.clue.authors.length === 0 ? undefined : index.byWork(row);
  const holder = index.byIsbn(row).find((book) => book === sameWork || deservesIsbn(catalogue, row, book, !sameWork));
  const sibling = byOpenLibraryKey.get(keys?.work ?? "");
  return holder ?? (sibling && !areOtherVolumes(row.name, nameOf(sibling)) ? sibling : sameWork);
}

/** Real catalogues paste one ISBN onto several books, so the title or the author has to bear it out. */
function deservesIsbn({ isSeen }: Catalogue, row: Identity, book: StoredBook, isOnlyLead: boolean): boolean {
  if (book.status === "pending") return true;
  const name = nameOf(book);
  if (areOtherVolumes(row.name, name)) return false;
  if (areAlike(row.name, name)) return true;
  const mayShareAuthor = book.authors.length === 0 || row.clue.authors.length === 0 || sharesAuthor(row.clue, book);
  return isOnlyLead && mayShareAuthor && !isSeen(book);
}

const nameOf = (book: StoredBook) => titleKey(book.title, book.subtitle).name;

function areOtherVolumes(one: string, other: string): boolean {
  const [first, second] = [one, other].map((name) => /\b\d+\b/.exec(name)?.[0]);
  return first !== undefined && second !== undefined && first !== second;
}

/** Two thirds of the shorter title's longer words are in the other. */
function areAlike(one: string, other: string): boolean {
  const [short = [], long = []] = [one, other]
    .map((name) => name.split(" ").filter((word) => word.length > 2))
    .sort((a, b) => a.length - b.length);
  return one === other || short.filter((word) => long.includes(word)).length / short.length >= 2 / 3;
}
