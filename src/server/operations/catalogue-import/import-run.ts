import { identify } from "~/server/catalogue/books/work-identity";
import type { Db } from "~/server/platform/db/database";
import { Refusal } from "~/server/platform/errors";
import { pause } from "~/server/platform/pause";
import { applyCoverColumn } from "./covers";
import { fingerprintOf } from "./fingerprints";
import { IdSet } from "./id-set";
import { type BookRow, type Landing, planBatch } from "./plan-batch";
import { saveBatch } from "./save-batch";
import type { Place, Source } from "./sources/source";
import { loadTidier } from "./tidy-record";

export type Remark = Place & { reason: string };

/** `created`, `updated`, `unchanged` and the length of `rejected` add up to `rows`. */
export interface Tally {
  rows: number;
  created: number;
  updated: number;
  unchanged: number;
  rejected: Remark[];
  /** The first of the values that were left out of rows that were imported. */
  warnings: Remark[];
  warningCount: number;
}

export interface RunOptions {
  /** Counts what would happen, and stores nothing. A book that the file repeats may count as new more than once. */
  isPreview?: boolean;
  coverFolder?: string;
  /** Rows per transaction, if fixed. */
  batchSize?: number;
  onBatch?(tally: Tally, landings: Landing[]): void | Promise<void>;
}

const KEPT_WARNINGS = 100;
/**
 * In a large catalogue each row changes a page of its own in every index, unless it shares its transaction with many
 * others. So batches grow with the import, as far as other writers can be kept waiting.
 */
const growingBatch = (rowsSoFar: number) => 500 * Math.min(Math.ceil(rowsSoFar / 100_000), 4);

export async function runImport(db: Db, sources: Source[], options: RunOptions = {}): Promise<Tally> {
  const { isPreview, batchSize } = options;
  const tally: Tally = { rows: 0, created: 0, updated: 0, unchanged: 0, rejected: [], warnings: [], warningCount: 0 };
  const seen = new IdSet();
  for await (const rows of readBatches(sources, tally, batchSize)) {
    const landings = isPreview ? (await planBatch(db, rows, seen)).landings : await saveBatch(db, rows, seen);
    for (const landing of landings) {
      seen.add(landing.book.id);
      for (const isbn of landing.takenIsbns)
        warn(tally, landing.row, `O ISBN ${isbn} já é de outro livro e ficou de fora.`);
      if (landing.book.status === "rejected")
        warn(tally, landing.row, "Um admin tirou este livro do catálogo, e ele continua fora.");
      const hasNewCover = landing.row.book.coverFile && (await tryCover(db, landing, tally, options.coverFolder));
      tally[hasNewCover && landing.outcome === "unchanged" ? "updated" : landing.outcome]++;
    }
    await options.onBatch?.(tally, landings);
    await pause();
  }
  tally.warnings.sort((a, b) => a.file.localeCompare(b.file) || a.row - b.row);
  return tally;
}

async function* readBatches(sources: Source[], tally: Tally, size?: number): AsyncGenerator<BookRow[]> {
  const tidy = await loadTidier();
  let batch: BookRow[] = [];
  for (const source of sources) {
    for await (const found of source.read()) {
      const { file, row } = found;
      const result = "record" in found ? tidy(found.record) : found;
      tally.rows++;
      if ("reason" in result) {
        tally.rejected.push({ file, row, reason: result.reason });
        continue;
      }
      for (const reason of result.warnings) warn(tally, found, reason);
      const { book } = result;
      batch.push({ file, row, book, identity: identify(book), fingerprint: fingerprintOf(file, book) });
      if (batch.length < (size ?? growingBatch(tally.rows))) continue;
      yield batch;
      batch = [];
    }
  }
  if (batch.length > 0) yield batch;
}

async function tryCover(db: Db, landing: Landing, tally: Tally, folder?: string): Promise<boolean> {
  try {
    return await applyCoverColumn(db, landing, folder);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    warn(tally, landing.row, `A capa ficou de fora. ${error.message}`);
    return false;
  }
}

function warn(tally: Tally, { file, row }: Place, reason: string): void {
  if (tally.warningCount++ < KEPT_WARNINGS) tally.warnings.push({ file, row, reason });
}
