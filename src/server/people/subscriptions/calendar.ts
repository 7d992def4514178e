import { TZDate } from "@date-fns/tz";
import { calendarDate } from "~/common/dates";

/** 23:59:59 of a calendar date in the site's time zone, or of the day `daysLater`. */
export function endOfDay(date: string, timeZone: string, daysLater = 0): number {
  const [year, month, day] = partsOf(date);
  return new TZDate(year, month - 1, day + daysLater, 23, 59, 59, timeZone).getTime();
}

/**
 * Where a month that begins at `start` ends. It runs to the end of its last day, which leaves room for a renewal
 * that the provider makes a little late. A `billingDay` that a short month cut off comes back in the next one:
 * 31 January, 28 February, 31 March.
 */
export function monthFrom(start: number, timeZone: string, billingDay = 0): { end: number; billingDay: number } {
  const date = calendarDate(start, timeZone);
  const [year, month, day] = partsOf(date);
  const daysLeft = daysIn(year, month) - day;
  const wantedDay = daysLeft === 0 ? Math.max(day, billingDay) : day;
  const length = daysLeft + Math.min(wantedDay, daysIn(year, month + 1));
  return { end: endOfDay(date, timeZone, length), billingDay: wantedDay };
}

function partsOf(date: string) {
  return date.split("-").map(Number) as [year: number, month: number, day: number];
}

function daysIn(year: number, month: number): number {
  return new Date(Date.UTC(year, month, 0)).getUTCDate();
}
