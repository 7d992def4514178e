import { languageOf } from "~/server/catalogue/books/editions/best-edition";
import { type Edition, newEdition } from "~/server/catalogue/books/editions/edition";
import { joinSeries } from "~/server/catalogue/books/series/series-place";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { isInCatalogue } from "~/server/catalogue/books/visibility";
import { conflict, invalid } from "~/server/platform/errors";
import { quoted } from "./wording";

const FILLABLE = ["description", "coverHash", "pages", "year", "publisher", "originalTitle"] as const;
/** ISO 639's code for a language that nobody has named. An edition with none at all passes for Portuguese. */
const UNDETERMINED = "und";

/** What a merge changes in the book that stays. With `isTranslation`, that one is the original. */
export function planMerge(from: StoredBook, into: StoredBook, isTranslation = false): Partial<BookFields> {
  if (from.id === into.id) throw invalid("intoId", "Escolha outro livro para mesclar.");
  if (isInCatalogue(from) && !isInCatalogue(into)) {
    throw conflict(`${quoted(into)} não está no catálogo. Aprove-o antes, ou mescle no sentido contrário.`);
  }
  return isTranslation ? joinedTranslation(from, into) : inheritedFields(from, into);
}

/** Both titles live on as editions, and a Portuguese translation gives the book its title and synopsis. */
function joinedTranslation(from: StoredBook, original: StoredBook): Partial<BookFields> {
  const isApproved = isInCatalogue(from);
  const translated = editionsIn(from, "pt").map((edition) => (isApproved ? edition : { ...edition, coverHash: null }));
  const originalTitle = original.originalTitle ?? original.title;
  const known = editionsIn(original, originalTitle === original.title ? UNDETERMINED : "pt");
  const isPortuguese = (edition: Edition) => languageOf(edition) === "pt";
  const description = (isApproved && from.description) || original.description;
  const isFirstInPortuguese = translated.some(isPortuguese) && !known.some(isPortuguese);
  return {
    ...inheritedFields(from, original),
    ...(isFirstInPortuguese && { title: from.title, subtitle: from.subtitle, description }),
    originalTitle,
    editions: [...(translated.some(isPortuguese) ? known : editionsIn(original, "pt")), ...translated],
  };
}

function editionsIn({ editions, title, publisher, pages, year, coverHash }: StoredBook, language: string): Edition[] {
  const all = editions.length > 0 ? editions : [newEdition(title, { publisher, pages, year, coverHash })];
  return all.map((edition) => (edition.isbn13 || edition.language ? edition : { ...edition, language }));
}

/** Fills the survivor's gaps, except one that an admin left on purpose, and never with what nobody approved. */
function inheritedFields(from: StoredBook, into: StoredBook): Partial<BookFields> {
  if (!isInCatalogue(from) && isInCatalogue(into)) {
    const numbered = from.editions.filter(({ isbn13 }) => isbn13);
    const bare = numbered.map(({ id, isbn13, readerCount }) => newEdition(into.title, { id, isbn13, readerCount }));
    return { editions: [...into.editions, ...bare] };
  }
  const gaps = FILLABLE.filter((field) => into[field] === null && !into.editedFields.includes(field));
  return {
    ...Object.fromEntries(gaps.map((field) => [field, from[field]])),
    authors: into.authors.length > 0 ? into.authors : from.authors,
    editions: [...into.editions, ...from.editions],
    series: joinSeries(into.series, from.series),
    categories: [...into.categories, ...from.categories],
    basePopularity: Math.max(from.basePopularity, into.basePopularity),
  };
}
