import { calendarDate, DAY } from "~/common/dates";
import type { GoalUnit } from "~/contracts/reading-stats/limits";
import type { Goal } from "~/contracts/reading-stats/shapes";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";

declare module "~/server/platform/db/database" {
  interface Tables {
    reading_goals: { user_id: number; year: number; unit: GoalUnit; target: number };
  }
}

export async function setGoal(db: Db, userId: number, year: number, goal: Pick<Goal, "unit" | "target">) {
  await db
    .insertInto("reading_goals")
    .values({ user_id: userId, year, ...goal })
    .onConflict((earlier) => earlier.columns(["user_id", "year"]).doUpdateSet(goal))
    .execute();
}

export async function dropGoal(db: Db, userId: number, year: number): Promise<void> {
  await db.deleteFrom("reading_goals").where("user_id", "=", userId).where("year", "=", year).execute();
}

export function goalsOf(db: Db, userId: OrSlot<number>) {
  return db.selectFrom("reading_goals").select(["year", "unit", "target"]).where("user_id", "=", userId);
}

const goalOfYear = compiledOnce((db, userId: Slot<number>, year: Slot<number>) =>
  goalsOf(db, userId).where("year", "=", year),
);

/** The year's goal beside what was read in it, and where an even pace would be today. */
export async function goalWithPace(site: Site, userId: number, year: number, read: Record<GoalUnit, number>) {
  const [goal] = await goalOfYear(site.db, userId, year);
  if (!goal) return null;

  const start = Date.UTC(year, 0);
  const days = (Date.UTC(year + 1, 0) - start) / DAY;
  const today = Date.parse(calendarDate(Date.now(), site.settings.TIME_ZONE));
  const daysGone = Math.min(Math.max((today - start) / DAY, 0), days);
  const expected = Math.floor((goal.target * daysGone) / days);
  return { ...goal, done: read[goal.unit], expected, daysLeft: days - daysGone } satisfies Goal;
}
