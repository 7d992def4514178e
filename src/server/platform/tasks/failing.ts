import { countOf } from "~/common/numbers";
import type { FailingTasks } from "~/contracts/tasks/calls";
import { recordAdminAction } from "../audit/record";
import { isoTime } from "../db/database";
import { transact } from "../db/transact";
import { notFound } from "../errors";
import type { Site } from "../site";
import { declaredTasks, taskNamed } from "./task";
import { wakeWorker } from "./worker";

/** Grouped, since one outage fails hundreds alike. Their inputs are never shown. */
export async function listFailing(site: Site): Promise<FailingTasks[]> {
  const groups = await site.db
    .selectFrom("tasks")
    .select(({ fn }) => [
      "name",
      "last_error",
      fn.countAll<number>().as("count"),
      fn.count<number>("failed_at").as("givenUp"),
      fn.min("created_at").as("since"),
    ])
    .where("last_error", "is not", null)
    .groupBy(["name", "last_error"])
    .orderBy("since")
    .limit(50)
    .execute();
  return groups.map(({ last_error, since, ...group }) => ({
    ...group,
    label: taskNamed(site, group.name)?.label ?? group.name,
    reason: last_error ?? "",
    since: isoTime(since),
  }));
}

export async function retryFailing(site: Site, adminId: number, name: string): Promise<number> {
  const task = taskNamed(site, name);
  if (!task) throw notFound("Tarefa desconhecida.");
  const retried = await transact(site.db, async (tx) => {
    const failing = tx.updateTable("tasks").where("name", "=", name).where("last_error", "is not", null);
    const givenUp = failing.where("failed_at", "is not", null).set({ failed_at: null, attempts: 0 });
    for (const { input } of await givenUp.returning("input").execute()) await task.onRevive?.(tx, JSON.parse(input));
    const { length } = await failing.set({ run_at: Date.now() }).returning("id").execute();
    const summary = `Mandou repetir ${countOf(length, "tarefa")}: ${task.label}.`;
    if (length > 0) await recordAdminAction(tx, adminId, { action: "task.retry", targetId: null, summary });
    return length;
  });
  await wakeWorker(site);
  return retried;
}

export async function forgetFailed(site: Site): Promise<void> {
  for (const { name, keepFailedMs } of declaredTasks(site)) {
    const named = site.db.deleteFrom("tasks").where("name", "=", name);
    if (keepFailedMs) await named.where("failed_at", "<", Date.now() - keepFailedMs).execute();
  }
}
