import { createContext, use } from "react";
import { calendarDate, formatDate, formatDateTime } from "~/common/dates";
import type { SiteInfo } from "~/contracts/site";

export const SiteContext = createContext<SiteInfo | null>(null);

export function useSite(): SiteInfo {
  const site = use(SiteContext);
  if (!site) throw new Error("useSite needs SiteContext.");
  return site;
}

/** Dates in the site's time zone, so that server and browser print the same. */
export function useDates() {
  const { timeZone } = useSite();
  return {
    date: (instant: string | number) => formatDate(instant, timeZone),
    dateTime: (instant: string | number) => formatDateTime(instant, timeZone),
    thisYear: () => Number.parseInt(calendarDate(Date.now(), timeZone), 10),
    calendarDate: (instant: string | number = Date.now()) => calendarDate(instant, timeZone),
  };
}
