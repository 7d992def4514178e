import { access } from "node:fs/promises";
import type { Db } from "~/server/platform/db/database";
import { waitingByHost } from "./covers/addresses";
import { type DownloadOptions, downloadCovers } from "./covers/download-covers";
import { applyNamedImages, type CoverTally, isCoverArchive } from "./covers/named-images";
import type { CoverReport } from "./covers/report-text";
import { wantedArchives } from "./covers/wanted-archives";
import { runImport } from "./import-run";
import { openSources } from "./sources/open-sources";
import type { ReadOptions, SourceSummary } from "./sources/source";
import type { Tally } from "./tally";

export interface ImportOptions extends ReadOptions {
  /** Folders and archives of images named by ISBN or Open Library cover id, or by a sheet's cover column. */
  coverPaths?: string[];
  /** Without it, nothing is fetched. */
  download?: DownloadOptions;
  listsArchives?: boolean;
  onImported?(rows: number, total: number): void;
  onCover?(tally: CoverTally): void;
}

export interface ImportReport extends Tally, CoverReport {
  sources: SourceSummary[];
  /** Books that Open Library's readers made more popular. */
  popularized?: number;
}

/** Adds the books of spreadsheets, ONIX messages and Open Library dumps. Repeating it changes nothing. */
export async function importBooks(db: Db, files: string[], options: ImportOptions = {}): Promise<ImportReport> {
  const coverPaths = [...(options.coverPaths ?? [])];
  // A mistyped folder should fail now, not after an hour of rows.
  for (const path of [...coverPaths, ...files]) await access(path);
  const catalogues: string[] = [];
  for (const file of files) ((await isCoverArchive(file)) ? coverPaths : catalogues).push(file);
  const { sources, popularity } = await openSources(catalogues, options);
  try {
    const total = sources.reduce((sum, source) => sum + source.rows, 0);
    const tally = await runImport(db, sources, {
      coverPaths,
      onBatch: (rows) => options.onImported?.(rows, total),
    });
    return {
      ...tally,
      sources,
      popularized: await popularity?.apply(db),
      covers: coverPaths.length > 0 ? await applyNamedImages(db, coverPaths, options.onCover) : undefined,
      downloads: options.download && (await downloadCovers(db, options.download)),
      waitingCovers: await waitingByHost(db),
      wantedArchives: options.listsArchives ? await wantedArchives(db) : undefined,
    };
  } finally {
    for (const source of sources) source.close?.();
    popularity?.close();
  }
}
