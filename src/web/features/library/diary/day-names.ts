import { countOf, formatDuration } from "~/common/numbers";

/** A calendar date has no time zone, and parses as midnight in UTC. */
const naming = (options: Intl.DateTimeFormatOptions) => {
  const formatter = new Intl.DateTimeFormat("pt-BR", { ...options, timeZone: "UTC" });
  return (date: string) => formatter.format(new Date(date));
};

export const monthName = naming({ month: "long", year: "numeric" });
export const dayName = naming({ dateStyle: "long" });
export const weekdayInitial = naming({ weekday: "narrow" });

/** "32 páginas e 15 min", or nothing. */
export function amountRead(pages: number, minutes: number): string {
  return [pages > 0 && countOf(pages, "página"), minutes > 0 && formatDuration(minutes)].filter(Boolean).join(" e ");
}
