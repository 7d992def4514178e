import { FIRST_READING_YEAR, OUTCOME_OF, type Outcome, type Status } from "./limits";

/** Whether the text is a real day, month or year in the stored spelling. */
export function isReadingDate(text: string): boolean {
  if (!/^\d{4}(-\d\d){0,2}$/.test(text) || Number(text.slice(0, 4)) < FIRST_READING_YEAR) return false;
  const instant = Date.parse(text);
  return !Number.isNaN(instant) && new Date(instant).toISOString().startsWith(text);
}

/** Whether `date` is certainly the later one: "2025-03-20" is not after "2025". */
export function isAfter(date: string | null, other: string | null): boolean {
  return date !== null && other !== null && date.slice(0, other.length) > other.slice(0, date.length);
}

/** "07/09/2026", "09/2026" or "2026". No time zone is involved, so no day can slip. */
export function formatReadingDate(date: string): string {
  return date.split("-").reverse().join("/");
}

/** The reading that a status stands for: of its kind, the one that ended last. */
export function currentReading<T extends { outcome: Outcome; finishedOn: string | null }>(
  status: Status,
  readings: T[],
) {
  return readings
    .filter(({ outcome }) => outcome === OUTCOME_OF[status])
    .sort((one, other) => (one.finishedOn ?? "").localeCompare(other.finishedOn ?? ""))
    .at(-1);
}
