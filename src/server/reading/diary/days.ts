import { calendarDate, MINUTE } from "~/common/dates";
import type { DiaryDay } from "~/contracts/diary/shapes";
import { keepOnlyWhile } from "~/server/platform/cache";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";

/** An answer that used it is not kept past midnight. */
export function todayAt({ settings }: Site): string {
  const now = Date.now();
  keepOnlyWhile(() => Math.floor(Date.now() / MINUTE) === Math.floor(now / MINUTE));
  return calendarDate(now, settings.TIME_ZONE);
}

export async function getCalendar(site: Site, userId: number, month = todayAt(site).slice(0, 7)) {
  const sittings = await sittingsBetween(site.db, userId, `${month}-01`, `${month}-31`);
  return { days: [...new Set(sittings.map(({ read_on }) => read_on))].map((date) => dayOf(date, sittings)) };
}

/** What one reading advanced on one day. */
export type Sitting = RowOf<typeof sittingsBetween>;

export const sittingsBetween = compiledOnce((db, userId: Slot<number>, first: Slot<string>, last: Slot<string>) =>
  db
    .selectFrom("diary_entries")
    .select(({ fn }) => [
      "read_on",
      "reading_id",
      fn.countAll<number>().as("entries"),
      fn.sum<number>("pages_read").as("pages"),
      fn.sum<number>("minutes_read").as("minutes"),
      fn.sum<number>("fraction_read").as("fraction"),
    ])
    .where("user_id", "=", userId)
    .where("read_on", ">=", first)
    .where("read_on", "<=", last)
    .groupBy(["read_on", "reading_id"])
    .orderBy("read_on"),
);

export function dayOf(date: string, sittings: Sitting[]): DiaryDay {
  const ofDay = sittings.filter(({ read_on }) => read_on === date);
  return {
    date,
    entries: totalOf(ofDay, "entries"),
    pages: totalOf(ofDay, "pages"),
    minutes: totalOf(ofDay, "minutes"),
  };
}

/** Going back in one book takes nothing from what was read in another. */
export function totalOf(sittings: Sitting[], measure: "entries" | "pages" | "minutes" | "fraction"): number {
  return sittings.reduce((sum, sitting) => sum + Math.max(0, sitting[measure]), 0);
}
