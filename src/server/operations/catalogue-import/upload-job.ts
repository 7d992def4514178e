import { MINUTE } from "~/common/dates";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";

const CLAIM_LIFETIME = MINUTE;

/** Runs the oldest confirmed import that no instance is running. One that was cut short starts again, harmlessly. */
export async function runConfirmed({ db }: Site, signal: AbortSignal): Promise<void> {
  const upload = await claimNext(db);
  if (!upload) return;
  const update = (handle: Db) =>
    handle.updateTable("catalogue_imports").where("id", "=", upload.id).where("status", "=", "running");
  const file = db.selectFrom("catalogue_import_files").select("bytes").where("import_id", "=", upload.id);
  try {
    const { importUpload } = await import("./import-upload");
    const { bytes } = await file.executeTakeFirstOrThrow();
    const onProgress = async (done_rows: number) => {
      signal.throwIfAborted();
      await update(db)
        .set({ done_rows, claimed_until: Date.now() + CLAIM_LIFETIME })
        .execute();
    };
    const report = await importUpload(db, { name: upload.file_name, bytes }, { onProgress });
    await transact(db, async (tx) => {
      await update(tx)
        .set({ status: "done", done_rows: report.rows, report: JSON.stringify(report) })
        .execute();
      await tx.deleteFrom("catalogue_import_files").where("import_id", "=", upload.id).execute();
    });
  } catch (error) {
    await update(db)
      .set({ status: signal.aborted ? "running" : "failed", claimed_until: 0 })
      .execute();
    throw error;
  }
}

/** Reads first, because every instance asks every second and a write would empty the site's caches. */
async function claimNext(db: Db) {
  const now = Date.now();
  const waiting = await db
    .selectFrom("catalogue_imports")
    .select("id")
    .where("status", "=", "running")
    .where("claimed_until", "<", now)
    .orderBy("id")
    .executeTakeFirst();
  if (!waiting) return undefined;
  return db
    .updateTable("catalogue_imports")
    .set({ claimed_until: now + CLAIM_LIFETIME })
    .where("id", "=", waiting.id)
    .where("status", "=", "running")
    .where("claimed_until", "<", now)
    .returning(["id", "file_name"])
    .executeTakeFirst();
}
