import { DAY } from "~/common/dates";
import { pause } from "../pause";
import type { Site } from "../site";

/** The longest that six calendar months can be. */
const RETENTION = 184 * DAY;
const BATCH_SIZE = 2000;

export async function purgeAccessRecords({ db }: Site, signal: AbortSignal): Promise<void> {
  const expired = db
    .selectFrom("access_records")
    .select("id")
    .where("at", "<", Date.now() - RETENTION)
    .limit(BATCH_SIZE);
  while (!signal.aborted && (await expired.executeTakeFirst())) {
    await db.deleteFrom("access_records").where("id", "in", expired).execute();
    await pause();
  }
}
