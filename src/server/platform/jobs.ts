import { setMaxListeners } from "node:events";
import { setTimeout } from "node:timers/promises";
import { MINUTE } from "~/common/dates";
import type { Job } from "./module";
import type { Site } from "./site";

declare module "./db/database" {
  interface Tables {
    jobs: { name: string; next_run_at: number };
  }
}

/** Runs every module's jobs until the returned function is called, which waits for the running ones. */
export function startJobs(site: Site): () => Promise<void> {
  const stopping = new AbortController();
  setMaxListeners(0, stopping.signal);
  const loops = site.modules.flatMap((module) => module.jobs ?? []).map((job) => repeat(site, job, stopping.signal));
  return async () => {
    stopping.abort();
    await Promise.all(loops);
  };
}

async function repeat(site: Site, job: Job, signal: AbortSignal): Promise<void> {
  while (!signal.aborted) {
    try {
      if (job.onEveryInstance || (await claimRun(site, job))) await job.run(site, signal);
    } catch (error) {
      if (!signal.aborted) site.log.error({ err: error, job: job.name }, "job failed");
    }
    await setTimeout(Math.min(job.everyMs, MINUTE), undefined, { signal }).catch(() => {});
  }
}

/** Moves the job's next run forward if it is due. Of several instances, exactly one succeeds. */
async function claimRun({ db }: Site, job: Job): Promise<boolean> {
  const now = Date.now();
  const scheduled = await db.selectFrom("jobs").select("next_run_at").where("name", "=", job.name).executeTakeFirst();
  if (scheduled && scheduled.next_run_at > now) return false;

  const next = { next_run_at: now + job.everyMs };
  const claimed = await db
    .insertInto("jobs")
    .values({ name: job.name, ...next })
    .onConflict((taken) => taken.column("name").doUpdateSet(next).where("jobs.next_run_at", "<=", now))
    .returning("name")
    .executeTakeFirst();
  return claimed !== undefined;
}
