import { sql } from "kysely";
import { BUSY_STATUSES } from "~/contracts/shelf-import/limits";
import { isOutage } from "~/server/platform/db/failures";
import { pause } from "~/server/platform/pause";
import { perSite } from "~/server/platform/per-site";
import type { Site } from "~/server/platform/site";

const MAX_FAILURES = 5;

const stateOf = perSite((): { loop?: Promise<void>; isWanted?: boolean; isStopping?: boolean } => ({}));

/** Sees to it that this instance is working through the unfinished imports, without waiting for them. */
export function wakeRunner(site: Site): void {
  const state = stateOf(site);
  state.isWanted = true;
  state.loop ??= run(site)
    .catch((error: unknown) => site.log.error({ err: error }, "shelf imports paused until the next turn"))
    .finally(() => {
      state.loop = undefined;
    });
}

/** Lets the current batch end. The next start, or another instance, goes on from there. */
export async function stopRunner(site: Site): Promise<void> {
  const state = stateOf(site);
  state.isStopping = true;
  await state.loop;
}

/** One batch of each import in turn, so that a long one keeps nobody waiting and requests get through between them. */
async function run(site: Site): Promise<void> {
  const state = stateOf(site);
  while (state.isWanted && !state.isStopping) {
    state.isWanted = false;
    const busy = await site.db
      .selectFrom("library_imports")
      .select("id")
      .where("status", "in", BUSY_STATUSES)
      .execute();
    for (const { id } of busy) {
      if (state.isStopping) return;
      await tryStep(site, id);
      state.isWanted = true;
      await pause();
    }
  }
}

/** An outage is waited out. A batch that keeps failing for another reason ends its import, which can still be undone. */
export async function tryStep(site: Site, id: number): Promise<void> {
  const { advanceImport } = await import("./step");
  try {
    await advanceImport(site, id);
  } catch (error) {
    if (isOutage(error)) throw error;
    site.log.error({ err: error, importId: id }, "shelf import batch failed");
    await site.db
      .updateTable("library_imports")
      .set({
        failures: sql`failures + 1`,
        status: sql`case when failures + 1 >= ${MAX_FAILURES} then 'failed' else status end`,
      })
      .where("id", "=", id)
      .execute();
  }
}
