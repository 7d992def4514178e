import { sql } from "kysely";
import { DAY } from "~/common/dates";
import { BUSY_STATUSES, type ImportStatus, UNDO_DAYS } from "~/contracts/shelf-import/limits";
import type { Db, Tables } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict, notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { wakeWorker } from "~/server/platform/tasks/worker";

const PREVIEWS_KEPT = 5;

interface Kind extends Pick<Task, "name" | "label"> {
  table: keyof Tables;
  /** Applies or undoes one batch, and tells whether more remain. */
  advance(site: Site, id: number): Promise<boolean>;
}

export const importNotFound = () => notFound("Importação não encontrada. Envie o arquivo de novo.");

const importsIn = (table: keyof Tables) =>
  sql<{ id: number; user_id: number; status: ImportStatus; created_at: number }>`${sql.table(table)}`.as("imports");

/** What a reader's imports have in common: a preview is confirmed, lands in queued batches, and can be undone. */
export function importLifecycle({ table, name, label, advance }: Kind) {
  const imports = importsIn(table);

  const task: Task<{ id: number; status: "running" | "undoing" }> = {
    name,
    label,
    attempts: 5,
    run: async (site, { id }) => ((await advance(site, id)) ? "again" : undefined),
    onGiveUp: (tx, { id }) => move(tx, id, BUSY_STATUSES, "failed"),
    onRevive: (tx, { id, status }) => move(tx, id, ["failed"], status),
  };

  /** `settle` checks the preview and stores the reader's choices. */
  function confirm(site: Site, userId: number, id: number, settle: (tx: Db) => Promise<void>) {
    return setGoing(site, userId, id, async (tx, status) => {
      if (status === "running" || status === "done") return;
      if (status !== "preview") throw conflict("Esta importação já terminou. Envie o arquivo de novo.");
      await settle(tx);
      await move(tx, id, ["preview"], "running");
    });
  }

  function undo(site: Site, userId: number, id: number) {
    return setGoing(site, userId, id, async (tx, status) => {
      if (status === "preview") throw conflict("Esta importação ainda não foi confirmada: não há o que desfazer.");
      await move(tx, id, ["running", "done", "failed"], "undoing");
    });
  }

  /** Queues the work that `change` asks for. Its first batch runs before the answer, so a small file is done by then. */
  async function setGoing(
    site: Site,
    userId: number,
    id: number,
    change: (tx: Db, from: ImportStatus) => Promise<void>,
  ) {
    await transact(site.db, async (tx) => {
      const own = tx.selectFrom(imports).select("status").where("id", "=", id).where("user_id", "=", userId);
      await change(tx, (await own.executeTakeFirstOrThrow(importNotFound)).status);
      const { status } = await own.executeTakeFirstOrThrow(importNotFound);
      if (status === "running" || status === "undoing") await enqueue(tx, task, { id, status }, { key: id, userId });
    });
    // The queue repeats a batch that fails, and reports it.
    await advance(site, id).catch(() => {});
    await wakeWorker(site);
  }

  async function move(tx: Db, id: number, from: readonly ImportStatus[], status: ImportStatus): Promise<void> {
    await tx.updateTable(imports).set({ status }).where("id", "=", id).where("status", "in", from).execute();
  }

  /** An unconfirmed file is forgotten after a day, and the means to undo an import after `UNDO_DAYS`. */
  async function forgetOld({ db }: Site): Promise<void> {
    const olderThan = (days: number) => db.deleteFrom(imports).where("created_at", "<", Date.now() - days * DAY);
    await olderThan(1).where("status", "=", "preview").execute();
    await olderThan(UNDO_DAYS).where("status", "not in", BUSY_STATUSES).execute();
  }

  return { task, confirm, undo, forgetOld };
}

export async function dropOldPreviews(tx: Db, table: keyof Tables, userId: number): Promise<void> {
  const imports = importsIn(table);
  const previews = tx.selectFrom(imports).select("id").where("user_id", "=", userId).where("status", "=", "preview");
  const latest = previews.orderBy("id", "desc").limit(PREVIEWS_KEPT - 1);
  await tx.deleteFrom(imports).where("id", "in", previews).where("id", "not in", latest).execute();
}
