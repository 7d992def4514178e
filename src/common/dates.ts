export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

type Instant = string | number | Date;

/** "07/09/2026" in the site's time zone. */
export function formatDate(instant: Instant, timeZone: string): string {
  return formatter(timeZone, "date").format(new Date(instant));
}

/** "07/09/2026, 22:30" in the site's time zone. */
export function formatDateTime(instant: Instant, timeZone: string): string {
  return formatter(timeZone, "dateTime").format(new Date(instant));
}

/** "2026-09-07": the day that the instant falls on in the site's time zone. */
export function calendarDate(instant: Instant, timeZone: string): string {
  return formatDate(instant, timeZone).split("/").reverse().join("-");
}

/** "há 5 min", "ontem" or, after a week, the date. */
export function formatAge(instant: Instant, timeZone: string, now = Date.now()): string {
  const age = now - new Date(instant).getTime();
  const days = daysBetween(calendarDate(instant, timeZone), calendarDate(now, timeZone));
  if (age < MINUTE) return "agora";
  if (age < HOUR) return `há ${Math.floor(age / MINUTE)} min`;
  if (days === 0) return `há ${Math.floor(age / HOUR)} h`;
  if (days === 1) return "ontem";
  return days < 7 ? `há ${days} dias` : formatDate(instant, timeZone);
}

export function addDays(date: string, days: number): string {
  return new Date(Date.parse(date) + days * DAY).toISOString().slice(0, 10);
}

/** From one calendar date to another. */
export function daysBetween(first: string, last: string): number {
  return (Date.parse(last) - Date.parse(first)) / DAY;
}

const styles = {
  date: { dateStyle: "short" },
  dateTime: { dateStyle: "short", timeStyle: "short" },
} satisfies Record<string, Intl.DateTimeFormatOptions>;

const formatters = new Map<string, Intl.DateTimeFormat>();

// Building a formatter costs some fifty times more than using one.
function formatter(timeZone: string, style: keyof typeof styles): Intl.DateTimeFormat {
  const key = `${style} ${timeZone}`;
  const found = formatters.get(key) ?? new Intl.DateTimeFormat("pt-BR", { ...styles[style], timeZone });
  formatters.set(key, found);
  return found;
}
