import { z } from "zod";
import { id, timestamp } from "../fields";

const status = z.enum(["preview", "running", "done", "failed"]);
export type ImportStatus = z.output<typeof status>;

const remark = z.object({ row: z.number(), reason: z.string() });

const sampleBook = z.object({
  row: z.number(),
  title: z.string(),
  authors: z.array(z.string()),
  isbn: z.string().nullable(),
  categories: z.array(z.string()),
  outcome: z.enum(["created", "updated", "unchanged"]),
});

/** What an import will do, until it is done; then what it did. */
export const importReport = z.object({
  rows: z.number(),
  created: z.number(),
  updated: z.number(),
  unchanged: z.number(),
  rejected: z.array(remark),
  /** The first of `warningCount` values that were left out of accepted rows. */
  warnings: z.array(remark),
  warningCount: z.number(),
  /** The first of `replacedCount` values that rows replaced. */
  replaced: z.array(remark),
  replacedCount: z.number(),
  /** The first of `foldedCount` rows that joined another row's book, or a book of another name. */
  folded: z.array(remark),
  foldedCount: z.number(),
  used: z.array(z.object({ column: z.string(), field: z.string() })),
  ignored: z.array(z.string()),
  sample: z.array(sampleBook),
});
export type UploadReport = z.output<typeof importReport>;

export const importSummary = z.object({ _id: id, status, fileName: z.string(), createdAt: timestamp });

export const importProgress = z.object({ status, doneRows: z.number() });

export const catalogueImport = importSummary.extend({ report: importReport });
export type CatalogueImport = z.output<typeof catalogueImport>;
