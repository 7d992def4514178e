import { fold } from "~/common/text";
import { isBrazilianIsbn, languageOfIsbn } from "../isbn";
import type { BookFields, StoredBook } from "../stored-books";
import { titleKey } from "../title-key";
import { type Edition, isbnsOf, newEdition } from "./edition";

/** What a book shows of its best edition. */
const SHOWN = ["title", "publisher", "pages", "coverHash"] as const;

type Book = BookFields & Partial<Pick<StoredBook, "editedFields">>;

/**
 * The book after a change, with its editions in order and showing the best of them. A change to `editions` is taken
 * as it is; otherwise, one to `isbns` or to what the book shows is a change to its editions.
 */
export function withChange<Changed extends Book>(before: Changed, change: Partial<BookFields>): Changed {
  const after = { ...before, ...change };
  after.editions = (change.editions ?? editionsAfter(before, after)).toSorted(byMerit);
  after.isbns = isbnsOf(after.editions);

  const [best] = after.editions;
  if (!best) return after;
  const former = before.editions[0] ?? after.editions.find(({ title }) => title === after.title);
  const shown = {
    title: takesTitle(after.title, best, former) ? best.title : after.title,
    publisher: best.publisher ?? after.publisher,
    pages: best.pages ?? after.pages,
    coverHash: best.coverHash ?? after.coverHash,
  };
  if (change.coverHash !== null) shown.coverHash ??= after.editions.find((one) => one.coverHash)?.coverHash ?? null;
  const free = SHOWN.filter((field) => !before.editedFields?.includes(field) && after[field] === before[field]);
  // A subtitle belongs to the title that it came with.
  if (free.includes("title") && shown.title !== after.title) after.subtitle = change.subtitle ?? null;
  return Object.assign(after, Object.fromEntries(free.map((field) => [field, shown[field]])));
}

export const languageOf = ({ language, isbn13 }: Edition) => language ?? languageOfIsbn(isbn13);

/** A new best edition renames the book, unless it only words the same title differently: "Duna (Edição de luxo)". */
function takesTitle(title: string, best: Edition, former?: Edition): boolean {
  if (best.title === title || best.title === former?.title || fold(best.title) === fold(title)) return false;
  if (!former && !isPortuguese(best)) return false;
  const isTranslation =
    former !== undefined && isPortuguese(best) && !isPortuguese(former) && !best.title.startsWith(title);
  return isTranslation || titleKey(best.title).name !== titleKey(title).name;
}

function editionsAfter(before: Book, after: Book): Edition[] {
  const edits = SHOWN.filter((field) => after[field] !== before[field]).map((field) => [field, after[field]]);
  const isCoverRemoved = before.coverHash !== null && after.coverHash === null;
  const isRespelled = fold(before.publisher ?? "") === fold(after.publisher ?? "");
  return withIsbns(before, after).map((edition, at) => ({
    ...edition,
    ...(edition.title === before.title && { title: after.title }),
    ...(isRespelled && edition.publisher === before.publisher && { publisher: after.publisher }),
    ...(isCoverRemoved && edition.coverHash === before.coverHash && { coverHash: null }),
    ...(at === 0 && Object.fromEntries(edits)),
  }));
}

/** An edition that loses its ISBN stays while readers hold it. One ISBN put in another's place corrects it. */
function withIsbns(before: Book, after: Book): Edition[] {
  const { title, publisher, pages, year, coverHash, isbns } = after;
  const added = isbns.filter((isbn) => !isbnsOf(before.editions).includes(isbn));
  const kept = before.editions.flatMap((edition) => {
    if (edition.isbn13 === null)
      return before.editions.length === 1 ? { ...edition, isbn13: added.shift() ?? null } : edition;
    if (isbns.includes(edition.isbn13)) return edition;
    const isbn13 = added.shift() ?? null;
    return isbn13 || edition.readerCount ? { ...edition, isbn13 } : [];
  });
  if (kept.length === 0 && (added.length > 0 || publisher)) {
    kept.push(newEdition(title, { isbn13: added.shift(), publisher, pages, year, coverHash }));
  }
  const editions = [...kept, ...added.map((isbn13) => newEdition(title, { isbn13 }))];
  const isMain = ({ isbn13 }: Edition) => isbn13 === isbns[0] && isbn13 !== before.isbns[0];
  return editions.sort((a, b) => Number(isMain(b)) - Number(isMain(a)));
}

/** Of equals the earlier stays first, so a later file does not change what a book shows. */
function byMerit(one: Edition, other: Edition): number {
  const [first, second] = [meritsOf(one), meritsOf(other)];
  return second.map((merit, at) => merit - (first[at] ?? 0)).find(Boolean) ?? 0;
}

function meritsOf(edition: Edition): number[] {
  const { isbn13, isSpecial, coverHash, readerCount = 0 } = edition;
  return [isPortuguese(edition), !isSpecial, isBrazilianIsbn(isbn13 ?? ""), coverHash !== null, readerCount].map(
    Number,
  );
}

/** An edition with neither language nor ISBN was typed here. */
export const isPortuguese = (edition: Edition) => (languageOf(edition) ?? (edition.isbn13 ? "" : "pt")) === "pt";
