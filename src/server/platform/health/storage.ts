import { statfs } from "node:fs/promises";
import { setTimeout } from "node:timers/promises";
import { SECOND } from "~/common/dates";
import type { Site } from "../site";

const PATIENCE = 3 * SECOND;
const LITTLE_ROOM = 200 * 1024 * 1024;

export async function checkStorage({ db, settings }: Site) {
  // Only a committed change shows a full disk, a held lock and a read-only server alike.
  const now = { next_run_at: Date.now() };
  const write = db
    .insertInto("jobs")
    .values({ name: "write-probe", ...now })
    .onConflict((earlier) => earlier.column("name").doUpdateSet(now))
    .execute()
    .then(
      () => true,
      () => false,
    );
  const { bavail, bsize } = await statfs(settings.DATA_DIR);
  return {
    isDatabaseWritable: await Promise.race([write, setTimeout(PATIENCE, false, { ref: false })]),
    isDiskNearlyFull: bavail * bsize < LITTLE_ROOM,
  };
}
