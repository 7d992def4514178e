import { fold } from "~/common/text";
import { languageOf } from "~/server/catalogue/books/editions/best-edition";
import { type Edition, newEdition } from "~/server/catalogue/books/editions/edition";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { BOOK_LIMITS } from "../limits";
import type { ImportedBook } from "../tidying/tidy-record";
import { type Claims, hasClaim } from "./claims";

/** What a row's source may do to the book that it landed on. */
export interface Say {
  source: number;
  claims: Claims;
  isSeen(edition: Edition): boolean;
}

export const EDITION_DETAILS = [
  "publisher",
  "year",
  "pages",
  "minutes",
  "format",
  "language",
  "translator",
  "narrator",
] as const;
type Detail = (typeof EDITION_DETAILS)[number];

/** A row's details are those of its first ISBN. Without one, a year or a page count alone makes no edition. */
export function editionsIn({ title, isbns, edition }: ImportedBook, source: number): Edition[] {
  const [isbn13, ...others] = isbns;
  const { publisher, format, language, translator, narrator } = edition;
  if (!(isbn13 ?? publisher ?? format ?? language ?? translator ?? narrator)) return [];
  return [{ ...edition, isbn13, source }, ...others.map((other) => ({ isbn13: other, source }))].map((given) =>
    newEdition(title, given),
  );
}

/** The book's editions, with the row's added or completed. */
export function absorbEditions(book: StoredBook, row: ImportedBook, say: Say): Edition[] {
  const editions = [...book.editions];
  const described = editionsIn(row, say.source);
  for (const offered of described.length > 0 ? described : [newEdition(row.title, row.edition)]) {
    if (offered.isbn13 && book.editedFields.includes("isbns") && !book.isbns.includes(offered.isbn13)) continue;
    const same = findSame(editions, offered, say);
    if (same) editions[editions.indexOf(same)] = completed(book, same, offered, say, row.isUpdate);
    else if (described.length > 0 && editions.length < BOOK_LIMITS.isbns) editions.push(offered);
  }
  return editions;
}

function findSame(editions: Edition[], offered: Edition, say: Say): Edition | undefined {
  const byIsbn = offered.isbn13 && editions.find(({ isbn13 }) => isbn13 === offered.isbn13);
  if (byIsbn) return byIsbn;

  const open = editions.filter(({ isbn13 }) => isbn13 === null || offered.isbn13 === null);
  const agree = (known: Edition, detail: Detail) =>
    known[detail] === null || offered[detail] === null || fold(String(known[detail])) === fold(String(offered[detail]));
  const fits = (known: Edition) =>
    (["publisher", "format", "year"] as const).every((detail) => agree(known, detail)) &&
    known.isSpecial === offered.isSpecial &&
    isSameLanguage(known, offered) &&
    // An ISBN that comes with no publisher may be any publisher's.
    ![known, offered].some(({ isbn13, publisher }) => isbn13 && !publisher && (known.publisher ?? offered.publisher));
  const isBeingCorrected = (known: Edition) =>
    say.claims !== 0 &&
    known.isbn13 === null &&
    (known.source === say.source || (known.source === null && hasClaim(say.claims, "publisher")));
  return open.find(fits) ?? open.find(isBeingCorrected);
}

/** A row that gives no sign of its language is in that of an edition with its title, or else in Portuguese. */
function isSameLanguage(known: Edition, offered: Edition): boolean {
  if (languageOf(offered) === null && fold(known.title) === fold(offered.title)) return true;
  return (languageOf(known) ?? "pt") === (languageOf(offered) ?? "pt");
}

function completed(book: StoredBook, known: Edition, offered: Edition, say: Say, isUpdate = false): Edition {
  const isShown = known === book.editions[0];
  // Braille copies carry the ISBN of the printed edition, which is the one to describe.
  const isPlaceholder = known.isSpecial
    ? !offered.isSpecial && offered.publisher !== null
    : EDITION_DETAILS.every((detail) => known[detail] === null);
  if (offered.isSpecial && !known.isSpecial && !isPlaceholder) return known;

  const isOwn =
    known.source === say.source &&
    (isUpdate || (known.isbn13 ? known.isbn13 === offered.isbn13 && !say.isSeen(known) : say.claims !== 0));
  const isClaimed = (detail: Detail) =>
    isShown &&
    (detail === "publisher" || detail === "pages" || detail === "year") &&
    known[detail] === book[detail] &&
    hasClaim(say.claims, detail);
  const details = EDITION_DETAILS.filter((detail) => !(isShown && book.editedFields.some((field) => field === detail)))
    .filter(
      (detail) => offered[detail] !== null && (known[detail] === null || isPlaceholder || isOwn || isClaimed(detail)),
    )
    .map((detail) => [detail, offered[detail]]);
  return {
    ...known,
    isbn13: known.isbn13 ?? offered.isbn13,
    ...Object.fromEntries(details),
    ...(!isShown && offered.isbn13 && (isPlaceholder || isOwn) && { title: offered.title }),
    ...(isPlaceholder &&
      details.length > 0 && { isSpecial: offered.isSpecial, source: offered.source ?? known.source }),
  };
}
