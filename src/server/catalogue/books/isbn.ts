import ISBN from "isbn3";

/** The ISBN-13 of a valid ISBN in either length, with or without hyphens; otherwise null. */
export function parseIsbn(text: string): string | null {
  const compact = text.replace(/[\s.\p{Pd}]/gu, "").toUpperCase();
  return /^(\d{9}[\dX]|\d{13})$/.test(compact) ? ISBN.asIsbn13(compact) : null;
}

const LANGUAGE_GROUPS = Object.entries({
  pt: /^978(?:85|65|972|989)/,
  en: /^(?:978[01]|9798)/,
  fr: /^(?:9782|97910)/,
  de: /^9783/,
  ja: /^9784/,
  es: /^97884/,
  it: /^(?:97888|97912)/,
});

export const isBrazilianIsbn = (isbn13: string) => /^978[68]5/.test(isbn13);

/** The language of most books where the ISBN was issued. */
export function languageOfIsbn(isbn13: string | null): string | null {
  return LANGUAGE_GROUPS.find(([, group]) => group.test(isbn13 ?? ""))?.[0] ?? null;
}

export const isInPortuguese = (edition: { language: string | null; isbn13: string | null }) =>
  (edition.language ?? languageOfIsbn(edition.isbn13)) === "pt";
