import { addDays, daysBetween } from "~/common/dates";
import { PACE_DAYS } from "~/contracts/diary/limits";
import type { Rhythm } from "~/contracts/diary/shapes";
import { fractionOf } from "~/contracts/library/progress";
import { compiledOnce, type RowOf } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { progressOf } from "~/server/reading/library/item-rows";
import { dayOf, type Sitting, sittingsBetween, todayAt, totalOf } from "./days";
import { heldCopies } from "./how-far";
import { UNDATED } from "./tables";

const ROUNDING = 1e-6;
const LONGEST_FORECAST = 3650;

type OpenReading = RowOf<typeof openReadings>;

export async function getRhythm(site: Site, userId: number): Promise<Rhythm> {
  const today = todayAt(site);
  const [days, recent, open] = await Promise.all([
    daysRead(site.db, userId),
    sittingsBetween(site.db, userId, addDays(today, 1 - PACE_DAYS), today),
    openReadings(site.db, userId),
  ]);
  const dates = days.map(({ read_on }) => read_on);
  const span = Math.max(1, Math.min(PACE_DAYS - 1, daysBetween(dates[0] ?? today, today)) + todayCounts(recent, today));
  const perDay = (measure: "pages" | "minutes") => Math.round((10 * totalOf(recent, measure)) / span) / 10;
  return {
    ...streaksOf(dates, today),
    week: Array.from({ length: 7 }, (_, position) => dayOf(addDays(today, position - 6), recent)),
    pagesPerDay: perDay("pages"),
    minutesPerDay: perDay("minutes"),
    itemIds: latestFirst(open, recent).map(({ item_id }) => String(item_id)),
    forecasts: open.flatMap((reading) => forecastOf(reading, recent, today) ?? []),
  };
}

/** A streak lives through the day after its last entry, since she may still read today. */
function streaksOf(dates: string[], today: string) {
  let [run, longestStreak, formerAge] = [0, 0, Number.POSITIVE_INFINITY];
  for (const age of dates.map((date) => daysBetween(date, today))) {
    run = formerAge - age === 1 ? run + 1 : 1;
    longestStreak = Math.max(longestStreak, run);
    formerAge = age;
  }
  return { streak: formerAge <= 1 ? run : 0, longestStreak };
}

/** Today enters a pace once she has read in it, or every morning would find her slower. */
const todayCounts = (sittings: Sitting[], today: string) => Number(sittings.at(-1)?.read_on === today);

function latestFirst(open: OpenReading[], recent: Sitting[]): OpenReading[] {
  const lastDays = new Map(recent.map(({ reading_id, read_on }) => [reading_id, read_on]));
  const lastDay = ({ id, started_on }: OpenReading) => lastDays.get(id) ?? started_on ?? "";
  return open.toSorted((one, other) => lastDay(other).localeCompare(lastDay(one)) || other.id - one.id);
}

function forecastOf(reading: OpenReading, recent: Sitting[], today: string) {
  const sittings = recent.filter(({ reading_id }) => reading_id === reading.id);
  const [progress, firstDay] = [progressOf(reading), sittings[0]?.read_on];
  const reached = (progress && fractionOf(progress, reading)) ?? 0;
  const covered = Math.min(reached, totalOf(sittings, "fraction"));
  if (!firstDay || covered === 0 || reached === 1) return null;

  // A first entry holds all that was read since the book was begun.
  const begunOn = covered > reached - ROUNDING && reading.started_on?.length === 10 ? reading.started_on : firstDay;
  const elapsed = Math.max(daysBetween(begunOn, today), daysBetween(firstDay, today)) + todayCounts(sittings, today);
  const days = Math.max(1, Math.ceil(((1 - reached) * elapsed) / covered - ROUNDING));
  return days > LONGEST_FORECAST ? null : { itemId: String(reading.item_id), days, date: addDays(today, days) };
}

const daysRead = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("diary_entries")
    .select("read_on")
    .distinct()
    .where("user_id", "=", userId)
    .where("read_on", ">", UNDATED)
    .orderBy("read_on"),
);

const openReadings = compiledOnce((db, userId: Slot<number>) =>
  heldCopies(db)
    .innerJoin("readings", "readings.item_id", "library_items.id")
    .select(["readings.id", "item_id", "started_on", "progress", "progress_unit"])
    .where("library_items.user_id", "=", userId)
    .where("library_items.status", "=", "reading")
    .where("outcome", "=", "reading")
    .orderBy("readings.id"),
);
