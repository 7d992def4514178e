import { DAY } from "~/common/dates";
import { isBookYear } from "~/contracts/curation/limits";
import { parseIsbn } from "~/server/catalogue/books/isbn";

const PLACEHOLDER =
  /^(?:[\s.?_*\p{Pd}]*|#?n[/.] ?[adr]\.?|\[?s[/.] ?[adnl]\.?\]?|null|none|nan|undefined|n[aã]o (?:h[aá]|tem|consta|informad[oa])|desconhecid[oa]|unknown|#(?:ref|value|valor|name|nome)[!?])$/iu;

/** A cell on one line, or "" where it only says that nothing is known ("N/R", "s.d.", "-"). */
export function readText(cell: string): string {
  const line = cell.replace(/[\s\p{Cc}\u200b]+/gu, " ").trim();
  return PLACEHOLDER.test(line) ? "" : line;
}

/** A line that ends in an article, a preposition or a comma was only wrapped, and goes on in the next. */
export function joinWrappedLines(cell: string): string {
  return cell.includes("\n")
    ? cell.replace(/( (?:e|[oa]s?|d[eoa]s?|n[oa]s?|em|um|uma|com|para|por|of|the|and)|,) ?\n/g, "$1 ")
    : cell;
}

/**
 * The ISBN-13s in a cell, however they are wrapped or listed. Leading zeros that a spreadsheet dropped are put
 * back. A number that it rounded ("9,78854E+12") identifies nothing.
 */
export function readIsbns(cell: string): string[] {
  if (/^97[89]\d{4}0{6}$/.test(cell)) return [];
  const whole = parseIsbn(/^9(?:,\d{3}){4}$/.test(cell) ? cell.replaceAll(",", "") : cell);
  if (whole) return [whole];
  const scientific = /^(\d)[.,](\d+)e\+?\d+$/i.exec(cell);
  if (scientific) return scientific[2]?.length === 12 ? readIsbns(`${scientific[1]}${scientific[2]}`) : [];

  const number = cell.replace(/^(\d+)[.,]0+$/, "$1");
  const candidates = /^\d{6,8}[\dx]$/i.test(number)
    ? [number.padStart(10, "0")]
    : number.replace(/isbn(?:[- ]?1[03]\b)?/gi, " ").split(/[,;|/\n()[\]:='"]/);
  const isbns = candidates.flatMap((text) => parseIsbn(text) ?? text.split(/\s+/).map(parseIsbn));
  return [...new Set(isbns.filter((isbn) => isbn !== null))];
}

/** A decimal such as a rating, with a comma or a dot. */
export function readDecimal(cell: string): number | null {
  return /^-?\d{1,15}(?:[.,]\d{1,20})?$/.test(cell) ? Number(cell.replace(",", ".")) : null;
}

/** A count such as pages or sales: "1.234" and "1,234" are thousands, "224.0" and "224 p." are 224. */
export function readCount(text: string): number | null {
  const cell = text.normalize("NFKC");
  if (/^\d(?:[.,]\d+)?e\+?0?\d$/i.test(cell)) return Math.round(Number(cell.replace(",", ".")));
  const digits = /^(\d{1,3}(?:[.,'\s]\d{3}){1,4}|\d{1,15})(?:[.,]0{1,2})?(?:\s*\p{L}[\p{L}. ]*)?$/u.exec(cell)?.[1];
  return digits === undefined ? null : Number(digits.replace(/\D/g, ""));
}

/** The year of a date in any spelling that has four digits for it, or a bare year, even one before Christ. */
export function readYear(text: string): number | null {
  const cell = text.normalize("NFKC");
  const bare = /^(-?\d{1,4}|[12][.,\s]\d{3})(?:[.,]0{1,2})?$/.exec(cell)?.[1]?.replace(/[.,\s]/, "");
  const year = Number(bare ?? /(?<!\d)(?:1\d|20)\d\d(?=(?:[01]\d[0-3]\d)?(?!\d))/.exec(cell)?.[0]);
  return isBookYear(year) ? year : null;
}

/** "2014-08-15" for 41866: spreadsheets count dates in days. */
export function dateOfSerial(days: number): string {
  return new Date(Date.UTC(1899, 11, 30) + Math.floor(days) * DAY).toJSON()?.slice(0, 10) ?? "";
}
