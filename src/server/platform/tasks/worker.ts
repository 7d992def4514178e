import { setMaxListeners } from "node:events";
import { setTimeout } from "node:timers/promises";
import { SECOND } from "~/common/dates";
import { isOutage } from "../db/failures";
import { perSite } from "../per-site";
import type { Site } from "../site";
import { attempt } from "./attempt";
import { declaredTasks, type Task, taskNamed } from "./task";

const POLL = SECOND / 4;
const DEFAULT_AT_ONCE = 4;
const BRIEF_WAIT = 2 * SECOND;
const SHUTDOWN_WAIT = 5 * SECOND;

const workerOf = perSite(() => {
  const stopping = new AbortController();
  setMaxListeners(0, stopping.signal);
  return { stopping, running: new Map<number, { task: Task; done: Promise<void> }>() };
});

/** Runs what any instance queues, until `stopWorker`. */
export async function work(site: Site): Promise<void> {
  const { signal } = workerOf(site).stopping;
  while (!signal.aborted) {
    await wakeWorker(site);
    await setTimeout(POLL, undefined, { ref: false });
  }
}

/** Lets the steps under way end. The next start, or another instance, goes on from there. */
export async function stopWorker(site: Site): Promise<void> {
  workerOf(site).stopping.abort();
  await atMost(SHUTDOWN_WAIT, runsUnderWay(site));
}

/** Starts what is due without waiting for the next poll. */
export async function wakeWorker(site: Site): Promise<void> {
  await startDue(site).catch((error: unknown) => report(site, error));
}

/**
 * Runs a task whose transaction has committed, and waits a moment, so that small work is done by the time a request
 * answers. False if it is unfinished or has failed: the queue goes on with it.
 */
export async function runNow(site: Site, id: number, waitMs = BRIEF_WAIT): Promise<boolean> {
  const find = () => site.db.selectFrom("tasks").select("name").where("id", "=", id).executeTakeFirst();
  const run = async () => {
    // A run already under way may have begun before this request asked.
    await workerOf(site).running.get(id)?.done;
    const task = taskNamed(site, (await find())?.name ?? "");
    if (task) await start(site, task, id);
  };
  await atMost(waitMs, run());
  return (await find()) === undefined;
}

/** Runs tasks until none is due or under way here: for commands and tests. */
export async function drainTasks(site: Site): Promise<void> {
  const { running } = workerOf(site);
  while (running.size > 0 || (await startDue(site)) > 0 || running.size > 0) await runsUnderWay(site);
}

async function startDue(site: Site): Promise<number> {
  const { running, stopping } = workerOf(site);
  if (stopping.signal.aborted) return 0;
  const hasRoom = (task: Task) =>
    [...running.values()].filter((other) => other.task === task).length < (task.atOnce ?? DEFAULT_AT_ONCE);
  const names = declaredTasks(site).flatMap((task) => (hasRoom(task) ? task.name : []));
  const now = Date.now();
  const due = await site.db
    .selectFrom("tasks")
    .select(["id", "name"])
    .where("failed_at", "is", null)
    .where("run_at", "<=", now)
    .where("leased_until", "<=", now)
    .where("name", "in", names)
    .orderBy("run_at")
    .orderBy("id")
    .limit(20)
    .execute();
  for (const { id, name } of due) {
    const task = taskNamed(site, name);
    if (task && hasRoom(task)) void start(site, task, id);
  }
  return due.length;
}

async function start(site: Site, task: Task, id: number): Promise<void> {
  const { running, stopping } = workerOf(site);
  if (running.has(id) || stopping.signal.aborted) return running.get(id)?.done;
  const done = attempt(site, task, id, stopping.signal)
    .finally(() => running.delete(id))
    .then(
      () => wakeWorker(site),
      (error: unknown) => report(site, error),
    );
  running.set(id, { task, done });
  return done;
}

function runsUnderWay(site: Site): Promise<unknown> {
  return Promise.all([...workerOf(site).running.values()].map(({ done }) => done));
}

const atMost = (ms: number, wait: Promise<unknown>) => Promise.race([wait, setTimeout(ms, undefined, { ref: false })]);

/** An outage would be logged at every poll, and requests and jobs already tell of it. */
function report(site: Site, error: unknown): void {
  if (!isOutage(error) && !workerOf(site).stopping.signal.aborted) site.log.error({ err: error }, "task queue failed");
}
