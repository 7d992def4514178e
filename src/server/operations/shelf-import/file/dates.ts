import { calendarDate } from "~/common/dates";
import { fold } from "~/common/text";
import { isReadingDate } from "~/contracts/library/reading-dates";
import type { DateOrder } from "~/contracts/shelf-import/limits";
import { dateOfSerial } from "~/server/operations/files/cells";

const LONGEST_DATE = 80;
const MONTHS = Array.from({ length: 12 }, (_, month) => {
  const names = ["pt-BR", "en"].map((locale) => fold(new Date(2000, month).toLocaleString(locale, { month: "long" })));
  return new RegExp(`\\b(?:${names.flatMap((name) => [name, name.slice(0, 3)]).join("|")})\\b`);
});
const TIME = /[T, ]+(?:às )?\d{1,2}[:h]\d\d(?::\d\d(?:\.\d+)?)?\s?(?:[ap]m)?\s?(?:z|utc|gmt|[+-]\d\d:?\d\d)?$/i;
const ZONED = /^\d{4}-\d\d-\d\d[T ](?!00:00:00)\d\d:\d\d:\d\d(?:\.\d+)?(?:Z|[+-]\d\d:\d\d)$/;

/** A date as it is stored under each order. They differ only for one such as 05/04/2024; an impossible one is null. */
export type DateReadings = Record<DateOrder, string | null>;

/** Reads a day, a month or a year as exports and spreadsheets spell them. Nothing missing is filled in. */
export function readDate(cell: string, timeZone: string): DateReadings {
  const text = cell.length > LONGEST_DATE ? "" : cell.replace(/^['[]|\]$/g, "").trim();
  // An instant belongs to the reader's day. Midnight is how exports write a bare day, so it is taken as written.
  if (ZONED.test(text) && !Number.isNaN(Date.parse(text))) return either(calendarDate(text, timeZone));

  const day = text.replace(TIME, "");
  const yearLast = /^(\d\d?)[-/. ](\d\d?)[-/. ](\d{4}|\d\d)$/.exec(day);
  if (!yearLast) return either(readUnambiguous(day));
  const [, first, second, year] = yearLast;
  return { "day-first": build(year, second, first), "month-first": build(year, first, second) };
}

function readUnambiguous(text: string): string | null {
  const yearFirst = /^(\d{4})(?:[-/.](\d\d?)(?:[-/.](\d\d?))?)?$/.exec(text.replace(/^(\d{4})[.,]0+$/, "$1"));
  const parts = yearFirst ?? /^(\d{4})(\d\d)(\d\d)$/.exec(text);
  if (parts) return build(parts[1], parts[2], parts[3]);

  const monthAndYear = /^(\d\d?)[-/.](\d{4})$/.exec(text);
  if (monthAndYear) return build(monthAndYear[2], monthAndYear[1]);

  const serial = /^([2-5]\d{4})(?:[.,]\d+)?$/.exec(text)?.[1];
  if (serial) return dateOfSerial(Number(serial));
  return readWithMonthName(fold(text));
}

/** "20 de março de 2025", "March 20, 2025", "20-mar-25", "março 2025". */
function readWithMonthName(text: string): string | null {
  const month = MONTHS.findIndex((name) => name.test(text)) + 1;
  const numbers = text.match(/\d+/g) ?? [];
  if (month === 0 || numbers.length > 2) return null;
  const [year, day] = numbers[0]?.length === 4 ? numbers : numbers.reverse();
  // "mar/25" and "25/mar" could each be a day with no year.
  return year?.length === 4 || (day && year?.length === 2) ? build(year, String(month), day) : null;
}

function build(year = "", month?: string, day?: string): string | null {
  const century = Number(year) > new Date().getFullYear() % 100 ? "19" : "20";
  const parts = [year.length === 2 ? century + year : year, month, day];
  const date = parts.flatMap((part) => part?.padStart(2, "0") ?? []).join("-");
  return isReadingDate(date) ? date : null;
}

function either(date: string | null): DateReadings {
  const valid = date !== null && isReadingDate(date) ? date : null;
  return { "day-first": valid, "month-first": valid };
}

/** The start and end texts of each reading in "2025/03/02-2025/03/20, 2019/09/14" or "start|end|time;start|end|time". */
export function splitSpans(cell: string): { start: string; end: string }[] {
  // A date in words has commas of its own.
  const pieces = cell.split(/\p{L}{3}/u.test(cell) ? ";" : /;|,(?=\d{4}| (?!\d\d?:))/);
  return pieces.flatMap((piece) => {
    const span = piece.trim();
    if (span === "") return [];
    const [start = "", end] = span.split(span.includes("/") ? /\||-(?!\d\d:)/ : /\|| - /);
    return end === undefined ? { start: "", end: start } : { start: start.trim(), end: end.trim() };
  });
}
