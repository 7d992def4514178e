import { BUSY_STATUSES } from "~/contracts/shelf-import/limits";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { wakeWorker } from "~/server/platform/tasks/worker";
import { getImport } from "./imports";

export const shelfImportTask: Task<{ id: number; status: "running" | "undoing" }> = {
  name: "shelf-import",
  label: "Importação de estante",
  attempts: 5,
  run: async (site, { id }) => ((await advance(site, id)) ? "again" : undefined),
  async onGiveUp(tx, { id }) {
    await update(tx, id).set({ status: "failed" }).where("status", "in", BUSY_STATUSES).execute();
  },
  async onRevive(tx, { id, status }) {
    await update(tx, id).set({ status }).where("status", "=", "failed").execute();
  },
};

/** Queues the work that `change` asks for. Its first batch runs before the answer, so a small shelf is done by then. */
export async function setGoing(site: Site, userId: number, id: number, change: (tx: Db) => Promise<void>) {
  await transact(site.db, async (tx) => {
    await change(tx);
    const { status } = await getImport(tx, userId, id);
    if (status === "running" || status === "undoing") {
      await enqueue(tx, shelfImportTask, { id, status }, { key: id, userId });
    }
  });
  // The queue repeats a batch that fails, and reports it.
  await advance(site, id).catch(() => {});
  await wakeWorker(site);
  return getImport(site.db, userId, id);
}

const advance = async (site: Site, id: number) => (await import("./step")).advanceImport(site, id);

const update = (tx: Db, id: number) => tx.updateTable("library_imports").where("id", "=", id);
