import type { ImportStatus } from "~/contracts/catalogue-import/shapes";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Task } from "~/server/platform/tasks/task";

/** Runs a confirmed upload. One that was cut short goes on from its last batch. */
export const catalogueImportTask: Task<number> = {
  name: "catalogue-import",
  label: "Importação de catálogo",
  attempts: 3,
  atOnce: 1,
  async run({ db }, id, signal) {
    const file = await db
      .selectFrom("catalogue_imports")
      .innerJoin("catalogue_import_files", "import_id", "id")
      .select(["file_name as name", "bytes", "checkpoint", "report"])
      .where("id", "=", id)
      .executeTakeFirst();
    if (!file) return;
    const { importUpload } = await import("./import-upload");
    const result = await importUpload(db, file, {
      resumeFrom: file.checkpoint ? JSON.parse(file.checkpoint) : undefined,
      async onCheckpoint(tx, checkpoint) {
        signal.throwIfAborted();
        await update(tx, id, "running")
          .set({ done_rows: checkpoint.rows, checkpoint: JSON.stringify(checkpoint) })
          .execute();
      },
    });
    // After a restart the first rows look like repeats, so their outcomes are the preview's.
    const report = file.checkpoint ? { ...result, sample: JSON.parse(file.report).sample } : result;
    await transact(db, async (tx) => {
      await update(tx, id, "running")
        .set({ status: "done", done_rows: report.rows, checkpoint: null, report: JSON.stringify(report) })
        .execute();
      await tx.deleteFrom("catalogue_import_files").where("import_id", "=", id).execute();
    });
  },
  async onGiveUp(tx, id) {
    await update(tx, id, "running").set({ status: "failed" }).execute();
  },
  async onRevive(tx, id) {
    await update(tx, id, "failed").set({ status: "running" }).execute();
  },
};

const update = (db: Db, id: number, status: ImportStatus) =>
  db.updateTable("catalogue_imports").where("id", "=", id).where("status", "=", status);
