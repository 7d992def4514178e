import ISBN from "isbn3";

/** The ISBN-13 of a valid ISBN in either length, with or without hyphens; otherwise null. */
export function parseIsbn(text: string): string | null {
  const compact = text.replace(/[\s.\p{Pd}]/gu, "").toUpperCase();
  return /^(\d{9}[\dX]|\d{13})$/.test(compact) ? ISBN.asIsbn13(compact) : null;
}
