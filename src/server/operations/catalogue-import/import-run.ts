import type { Db } from "~/server/platform/db/database";
import { pause } from "~/server/platform/pause";
import { applyCoverColumn } from "./covers/cover-column";
import { DraftCatalogue } from "./planning/draft-catalogue";
import type { Landing } from "./planning/landing";
import { planBatch } from "./planning/plan-batch";
import { nothingSeen, type Seen } from "./planning/seen";
import { readBatches } from "./read-batches";
import { saveBatch } from "./save-batch";
import type { Source } from "./sources/source";
import { type Effects, noEffects, type Remark, type Tally, withLandings } from "./tally";

/** How far an import has come, and what it has done. */
export interface Checkpoint {
  rows: number;
  effects: Effects;
}

export interface RunOptions {
  /** Counts what would happen, and stores nothing. It holds every row's book in memory. */
  isPreview?: boolean;
  coverPaths?: string[];
  /** Rows per transaction, if fixed. */
  batchSize?: number;
  resumeFrom?: Checkpoint;
  /** Runs in each batch's transaction. */
  onCheckpoint?(tx: Db, checkpoint: Checkpoint): Promise<void>;
  onBatch?(rows: number, landings: Landing[]): void;
}

export async function runImport(db: Db, sources: Source[], options: RunOptions = {}): Promise<Tally> {
  const { isPreview, resumeFrom } = options;
  const read: { rows: number; rejected: Remark[] } = { rows: 0, rejected: [] };
  const seen = await nothingSeen(db);
  const previewed = isPreview && new DraftCatalogue(seen);
  let effects = resumeFrom?.effects ?? noEffects();

  for await (const rows of readBatches(db, sources, read, options.batchSize)) {
    const before = effects;
    const count = async (tx: Db, landings: Landing[]) => {
      effects = withLandings(before, landings);
      await options.onCheckpoint?.(tx, { rows: read.rows, effects });
    };
    // Rows that were saved before a restart are only looked up, to know which books they landed on.
    const isSaved = read.rows <= (resumeFrom?.rows ?? 0);
    const { landings } = await (previewed || isSaved
      ? planBatch(db, rows, previewed || new DraftCatalogue(seen))
      : saveBatch(db, rows, seen, count));
    if (previewed) await count(db, landings);
    for (const landing of landings) markSeen(seen, landing);
    await applyCoverColumn(db, landings, effects, options.coverPaths);
    options.onBatch?.(read.rows, landings);
    await pause();
  }
  effects.warnings.sort((a, b) => a.file.localeCompare(b.file) || a.row - b.row);
  return { ...read, ...effects };
}

function markSeen(seen: Seen, { row, book }: Landing): void {
  seen.books.add(book);
  for (const edition of book.editions) if (row.book.isbns.includes(edition.isbn13 ?? "")) seen.editions.add(edition);
}
