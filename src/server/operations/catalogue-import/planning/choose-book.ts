import { distance } from "fastest-levenshtein";
import { languageOf } from "~/server/catalogue/books/editions/best-edition";
import { languageOfIsbn } from "~/server/catalogue/books/isbn";
import { areOtherVolumes } from "~/server/catalogue/books/series/series-place";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { isAdaptation } from "~/server/catalogue/books/title-key";
import { isInCatalogue } from "~/server/catalogue/books/visibility";
import { type Identity, identify, sharesAuthor } from "~/server/catalogue/books/work-identity";
import { ALL_CLAIMS, hasClaim } from "./claims";
import type { DraftCatalogue } from "./draft-catalogue";
import type { BookRow } from "./landing";

/** What an admin refused was a reader's account of the book, not the book. */
const isRefusedSubmission = (book: StoredBook) => book.status === "rejected" && book.addedBy !== null;
const isCandidate = (book: StoredBook) => !isRefusedSubmission(book);

/** The book that a row describes, if the catalogue has it. */
export function chooseBook(catalogue: DraftCatalogue, row: BookRow): StoredBook | undefined {
  const { index } = catalogue;
  const {
    identity,
    book: { openLibrary, authors },
  } = row;
  const sameRecord = catalogue.byOpenLibraryKey(openLibrary?.record);
  if (sameRecord && !isOtherVolume(identity, identify(sameRecord))) return sameRecord;

  // When Open Library names the work, a title without an author adds nothing but the risk of a namesake.
  const sameWork = openLibrary?.work && authors.length === 0 ? undefined : index.byWork(identity, isCandidate);
  const holders = index.byIsbn(identity).filter(isCandidate);
  const holder = holders.find((book) => book === sameWork || deservesIsbn(catalogue, row, book, !sameWork));
  const sibling = catalogue.byOpenLibraryKey(openLibrary?.work);
  if (holder || (sibling && !isOtherVolume(identity, identify(sibling)))) return holder ?? sibling;
  return sameWork ?? unnumberedFirstVolume(catalogue, row) ?? original(catalogue, row);
}

/**
 * Whether a book lets go of an ISBN that a row gives to another book. One that no source vouches for, beside
 * others, is what is left of a volume that was wrongly merged.
 */
export function givesUpIsbn(catalogue: DraftCatalogue, book: StoredBook, isbn: string): boolean {
  if (isRefusedSubmission(book)) return true;
  const edition = book.editions.slice(1).find(({ isbn13 }) => isbn13 === isbn);
  return edition?.source === null && !catalogue.isEditionSeen(edition) && !book.editedFields.includes("isbns");
}

/** Real catalogues paste one ISBN onto several books, so the title or the author has to bear it out. */
function deservesIsbn(catalogue: DraftCatalogue, row: BookRow, book: StoredBook, isOnlyLead: boolean): boolean {
  if (book.status === "pending" || row.book.isUpdate) return true;
  const [own, held] = [row.identity, identify(book)];
  const isSeen = catalogue.isSeen(book);
  if (isOtherVolume(own, held))
    return isOnlyLead && !isSeen && own.name === held.name && hasClaim(catalogue.claimsOn(book, row), "series");
  if (own.name === held.name) return true;
  if (isSeen && row.book.isbns.some((isbn) => givesUpIsbn(catalogue, book, isbn))) return false;
  if (areAlike(own.name, held.name)) return true;
  const mayShareAuthor = book.authors.length === 0 || row.book.authors.length === 0 || sharesAuthor(row.book, book);
  return isOnlyLead && mayShareAuthor && !isSeen;
}

/** Before series were read, this file's volumes all became one book without a number. The first keeps it. */
function unnumberedFirstVolume(catalogue: DraftCatalogue, row: BookRow): StoredBook | undefined {
  const first = row.identity.name.endsWith(" 1") && row.book.series.find(({ position }) => position === 1);
  const isFromThisFile = (book: StoredBook) => book.series.length === 0 && catalogue.claimsOn(book, row) === ALL_CLAIMS;
  return first
    ? catalogue.index.byWork(
        identify({ ...row.book, title: first.name }),
        (book) => !catalogue.isSeen(book) && isFromThisFile(book),
      )
    : undefined;
}

/** A translation joins its original, unless that has this language already: it may have been published in parts. */
function original({ index }: DraftCatalogue, { book, identity, originalIdentity }: BookRow): StoredBook | undefined {
  const language = book.edition.language ?? languageOfIsbn(book.isbns[0] ?? null);
  if (!originalIdentity || !language || isAdaptation(identity.name) || / \d+$/.test(identity.name)) return undefined;
  const lacksLanguage = ({ editions }: StoredBook) =>
    editions.length > 0 && editions.every((edition) => (languageOf(edition) ?? language) !== language);
  return index.byWork(originalIdentity, (known) => isInCatalogue(known) && lacksLanguage(known));
}

function isOtherVolume(one: Identity, other: Identity): boolean {
  const [first, second] = [one, other].map(({ name }) => /\b\d+\b/.exec(name)?.[0]);
  return areOtherVolumes(one.series, other.series) || (first !== undefined && second !== undefined && first !== second);
}

/** One title is the other with a subtitle, with a slip or two, or with most of its longer words. */
function areAlike(one: string, other: string): boolean {
  if (isAdaptation(one) !== isAdaptation(other)) return false;
  if (one.startsWith(`${other} `) || other.startsWith(`${one} `)) return true;
  if (distance(one, other) <= Math.min(one.length / 10, 2)) return true;
  const [first = [], second = []] = [one, other].map((name) => name.split(" ").filter((word) => word.length > 2));
  const shared = first.filter((word) => second.includes(word)).length;
  return shared >= Math.min(first.length, second.length) && shared / Math.max(first.length, second.length) >= 3 / 4;
}
