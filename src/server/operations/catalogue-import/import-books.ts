import { opendir } from "node:fs/promises";
import type { Db } from "~/server/platform/db/database";
import { applyCoverFolder, type CoverTally } from "./covers";
import { runImport } from "./import-run";
import { openSources } from "./sources/open-sources";
import type { ReadOptions, SourceSummary } from "./sources/source";
import type { Tally } from "./tally";

export interface ImportOptions extends ReadOptions {
  /** Images named by ISBN or Open Library cover id, or by a sheet's cover column. */
  coverFolder?: string;
  onImported?(rows: number, total: number): void;
  onCover?(tally: CoverTally): void;
}

export interface ImportReport extends Tally {
  sources: SourceSummary[];
  covers?: CoverTally;
  /** Books that Open Library's readers made more popular. */
  popularized?: number;
}

/** Adds the books of spreadsheets, ONIX messages and Open Library dumps. Repeating it changes nothing. */
export async function importBooks(db: Db, files: string[], options: ImportOptions = {}): Promise<ImportReport> {
  const { coverFolder } = options;
  // A mistyped folder should fail now, not after an hour of rows.
  if (coverFolder) await (await opendir(coverFolder)).close();
  const { sources, popularity } = await openSources(files, options);
  try {
    const total = sources.reduce((sum, source) => sum + source.rows, 0);
    const tally = await runImport(db, sources, {
      coverFolder,
      onBatch: (rows) => options.onImported?.(rows, total),
    });
    const covers = coverFolder ? await applyCoverFolder(db, coverFolder, options.onCover) : undefined;
    return { ...tally, sources, covers, popularized: await popularity?.apply(db) };
  } finally {
    for (const source of sources) source.close?.();
    popularity?.close();
  }
}
