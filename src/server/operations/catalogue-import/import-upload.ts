import { MAX_ROWS } from "~/contracts/catalogue-import/limits";
import type { UploadReport } from "~/contracts/catalogue-import/shapes";
import type { Db } from "~/server/platform/db/database";
import type { Upload } from "~/server/platform/http/upload";
import { type RunOptions, runImport } from "./import-run";
import { openSpreadsheet } from "./sources/spreadsheet";
import type { Remark } from "./tally";

const SAMPLE_SIZE = 8;
/** This runs inside the server, where each batch holds up every request. */
const BATCH_SIZE = 100;

export async function importUpload(db: Db, file: Upload, options: RunOptions): Promise<UploadReport> {
  const source = await openSpreadsheet(file.name, file.bytes, { maxRows: MAX_ROWS });
  const sample: UploadReport["sample"] = [];
  const tally = await runImport(db, [source], {
    ...options,
    batchSize: BATCH_SIZE,
    onBatch(_rows, landings) {
      for (const { row, outcome } of landings.slice(0, SAMPLE_SIZE - sample.length)) {
        const { title, authors, isbns, categories } = row.book;
        sample.push({ row: row.row, title, authors, isbn: isbns[0] ?? null, categories, outcome });
      }
    },
  });
  const withoutFile = ({ row, reason }: Remark) => ({ row, reason });
  return {
    ...tally,
    rejected: tally.rejected.map(withoutFile),
    warnings: tally.warnings.map(withoutFile),
    replaced: tally.replaced.map(withoutFile),
    folded: tally.folded.map(withoutFile),
    used: source.used,
    ignored: source.ignored,
    sample,
  };
}
