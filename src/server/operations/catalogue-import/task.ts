import type { ImportStatus } from "~/contracts/catalogue-import/shapes";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Task } from "~/server/platform/tasks/task";

/** Runs a confirmed upload. One that was cut short starts again, harmlessly. */
export const catalogueImportTask: Task<number> = {
  name: "catalogue-import",
  label: "Importação de catálogo",
  attempts: 3,
  atOnce: 1,
  async run({ db }, id, signal) {
    const file = await db
      .selectFrom("catalogue_imports")
      .innerJoin("catalogue_import_files", "import_id", "id")
      .select(["file_name as name", "bytes"])
      .where("id", "=", id)
      .executeTakeFirst();
    if (!file) return;
    const { importUpload } = await import("./import-upload");
    const onProgress = async (done_rows: number) => {
      signal.throwIfAborted();
      await update(db, id, "running").set({ done_rows }).execute();
    };
    const report = await importUpload(db, file, { onProgress });
    await transact(db, async (tx) => {
      await update(tx, id, "running")
        .set({ status: "done", done_rows: report.rows, report: JSON.stringify(report) })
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
