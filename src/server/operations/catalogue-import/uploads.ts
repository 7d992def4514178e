import { DAY } from "~/common/dates";
import { countOf } from "~/common/numbers";
import { excerpt } from "~/common/text";
import type { CatalogueImport, UploadReport } from "~/contracts/catalogue-import/shapes";
import { recordAdminAction } from "~/server/platform/audit/record";
import { type Db, isoTime } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict, notFound } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { enqueue } from "~/server/platform/tasks/task";
import { noEffects } from "./tally";
import { catalogueImportTask } from "./task";

const LISTED = 10;
const PREVIEW_LIFETIME = DAY;
const REPORT_LIFETIME = 30 * DAY;

const missing = () => notFound("Importação não encontrada. Uma prévia não confirmada é descartada após um dia.");

export async function saveUpload(db: Db, file: Upload, preview: UploadReport): Promise<CatalogueImport> {
  return transact(db, async (tx) => {
    const file_name = excerpt(file.name, 120) || "planilha";
    const { id } = await tx
      .insertInto("catalogue_imports")
      .values({ status: "preview", file_name, report: JSON.stringify(preview), created_at: Date.now() })
      .returning("id")
      .executeTakeFirstOrThrow();
    await tx.insertInto("catalogue_import_files").values({ import_id: id, bytes: file.bytes }).execute();
    return getUpload(tx, id);
  });
}

export async function getUpload(db: Db, id: number): Promise<CatalogueImport> {
  const row = await summaries(db).select("report").where("id", "=", id).executeTakeFirst();
  if (!row) throw missing();
  return { ...toSummary(row), report: { ...noEffects(), ...JSON.parse(row.report) } };
}

export async function listUploads(db: Db) {
  const rows = await summaries(db).orderBy("id", "desc").limit(LISTED).execute();
  return { imports: rows.map(toSummary), total: rows.length };
}

export async function getProgress(db: Db, id: number) {
  const progress = await db
    .selectFrom("catalogue_imports")
    .select(["status", "done_rows as doneRows"])
    .where("id", "=", id)
    .executeTakeFirst();
  if (!progress) throw missing();
  return progress;
}

export function confirmUpload(db: Db, id: number, adminId: number): Promise<CatalogueImport> {
  return transact(db, async (tx) => {
    const started = await tx
      .updateTable("catalogue_imports")
      .set({ status: "running", done_rows: 0 })
      .where("id", "=", id)
      .where("status", "in", ["preview", "failed"])
      .returning("id")
      .executeTakeFirst();
    const upload = await getUpload(tx, id);
    if (!started) return upload;
    await enqueue(tx, catalogueImportTask, id, { key: id });
    const summary = `Importou a planilha "${upload.fileName}", com ${countOf(upload.report.rows, "linha")}.`;
    await recordAdminAction(tx, adminId, { action: "catalogue.import", targetId: id, summary });
    return upload;
  });
}

export async function discardUpload(db: Db, id: number): Promise<void> {
  const discarded = await db
    .deleteFrom("catalogue_imports")
    .where("id", "=", id)
    .where("status", "=", "preview")
    .returning("id")
    .executeTakeFirst();
  if (discarded) return;
  await getProgress(db, id);
  throw conflict("Esta importação já foi confirmada.");
}

export async function forgetOldUploads(db: Db): Promise<void> {
  const olderThan = (age: number) => db.deleteFrom("catalogue_imports").where("created_at", "<", Date.now() - age);
  await olderThan(PREVIEW_LIFETIME).where("status", "=", "preview").execute();
  await olderThan(REPORT_LIFETIME).where("status", "in", ["done", "failed"]).execute();
}

const summaries = (db: Db) => db.selectFrom("catalogue_imports").select(["id", "status", "file_name", "created_at"]);

function toSummary(row: { id: number; status: CatalogueImport["status"]; file_name: string; created_at: number }) {
  return { _id: String(row.id), status: row.status, fileName: row.file_name, createdAt: isoTime(row.created_at) };
}
