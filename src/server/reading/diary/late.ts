import type { Db } from "~/server/platform/db/database";

/** The last entry that another device logged for a day while this update waited for a signal. */
export function overtakingEntry(tx: Db, readingId: number, date: string, madeAt: number) {
  return tx
    .selectFrom("diary_entries")
    .select(["id", "unit", "value"])
    .where("reading_id", "=", readingId)
    .where("read_on", "=", date)
    .where("created_at", ">", madeAt)
    .orderBy("id", "desc")
    .limit(1)
    .executeTakeFirst();
}
