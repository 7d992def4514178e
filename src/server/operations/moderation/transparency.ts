import { TZDate } from "@date-fns/tz";
import { sql } from "kysely";
import { HOUR } from "~/common/dates";
import type { Transparency } from "~/contracts/moderation/shapes";
import { countRows } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";

type Table = "reports" | "decisions" | "appeals";

/** Each thing counts in the year, by the site's clock, in which it was filed or decided. */
export async function transparencyFigures({ db, settings }: Site, year: number): Promise<Transparency> {
  const [start, end] = [year, year + 1].map((each) => new TZDate(each, 0, 1, settings.TIME_ZONE).getTime());
  const isInYear = (table: Table) => {
    const instant = sql.ref(`${table}.created_at`);
    return sql<boolean>`${instant} >= ${start} and ${instant} < ${end}`;
  };
  const tally = (table: Table, column: string) =>
    db
      .selectFrom(table)
      .select([sql.ref<string>(column).as("key"), sql<number>`count(*)`.as("count")])
      .where(isInYear(table))
      .groupBy("key")
      .orderBy("count", "desc")
      .orderBy("key")
      .execute();

  const [byReason, byTargetType, byAction, byStatus, withoutReport, timing] = await Promise.all([
    tally("reports", "reason"),
    tally("reports", "target_type"),
    tally("decisions", "action"),
    tally("appeals", "status"),
    countRows(db.selectFrom("decisions").where(isInYear("decisions")).where("report_count", "=", 0)),
    db
      .selectFrom("reports")
      .innerJoin("decisions", "decisions.id", "decision_id")
      .select([
        sql<number>`count(*)`.as("decided"),
        sql<number>`count(*) filter (where decisions.created_at <= due_at)`.as("decidedInTime"),
        sql<number | null>`avg(decisions.created_at - reports.created_at)`.as("wait"),
      ])
      .where(isInYear("reports"))
      .executeTakeFirstOrThrow(),
  ]);
  const averageHoursToDecide = timing.wait === null ? null : timing.wait / HOUR;
  return {
    year,
    reports: { total: sumOf(byReason), ...timing, averageHoursToDecide, byReason, byTargetType },
    decisions: { total: sumOf(byAction), withoutReport, byAction },
    appeals: { total: sumOf(byStatus), byStatus },
  };
}

function sumOf(tally: { count: number }[]): number {
  return tally.reduce((sum, { count }) => sum + count, 0);
}
