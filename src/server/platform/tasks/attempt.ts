import { SECOND } from "~/common/dates";
import { pause } from "../pause";
import type { Site } from "../site";
import { claim, fail, finish, LEASE, release, renew } from "./lease";
import type { Task } from "./task";

/** After this long, a task in steps lets those behind it run. */
const LONGEST_RUN = 2 * SECOND;

/** Runs one queued task, under a lease, and records how it went. */
export async function attempt(site: Site, task: Task, id: number, stopping: AbortSignal): Promise<void> {
  const row = await claim(site.db, id);
  if (!row) return;
  const interruption = new AbortController();
  const { signal } = interruption;
  const interrupt = () => interruption.abort();
  stopping.addEventListener("abort", interrupt);
  if (stopping.aborted) interrupt();
  const keepLease = () => renew(site.db, row).then((isHeld) => isHeld || interrupt(), interrupt);
  const heartbeat = setInterval(keepLease, LEASE / 3).unref();
  const deadline = performance.now() + LONGEST_RUN;
  try {
    while ((await task.run(site, JSON.parse(row.input), signal)) === "again") {
      row.attempts = 1;
      await pause();
      if (signal.aborted || performance.now() > deadline) return await release(site.db, row);
    }
    await finish(site.db, row);
  } catch (error) {
    if (signal.aborted) return await release(site.db, row);
    site.log.error({ err: error, task: task.name, taskId: id, attempt: row.attempts }, "task failed");
    await fail(site.db, row, task, error);
  } finally {
    clearInterval(heartbeat);
    stopping.removeEventListener("abort", interrupt);
  }
}
