import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import { MINUTE, SECOND } from "~/common/dates";
import { currentRevision } from "~/server/catalogue/books/revision";
import { keepAtMost, keepOnlyWhile, unrecorded } from "~/server/platform/cache";
import { isLocked } from "~/server/platform/db/failures";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { unavailable } from "~/server/platform/errors";
import { pause } from "~/server/platform/pause";
import { perSite } from "~/server/platform/per-site";
import type { Site } from "~/server/platform/site";
import { indexNextChanges, repositionBooksAfter } from "./changes";
import { compactSome } from "./entries";
import { IndexFile, isUnusable } from "./index-file";

/** How long a search, or a start, waits for the index to catch up before going on without it. */
const PATIENCE = SECOND;
const BUSY_PAUSE = 25;
/** This many changes with no quiet second between them are an import. */
const MANY_BOOKS = 2000;
const REPOSITION_STEPS_PER_RUN = 200;

export const searchIndexOf = perSite((site) => new SearchIndex(site));

/** Keeps the index file in step with the catalogue, in steps short enough for requests to pass between them. */
class SearchIndex {
  /** The file has held the whole catalogue at some moment since it was opened. */
  isReady = false;
  /** Grows whenever the index takes in changes. */
  private steps = 0;
  private readonly file: IndexFile;
  private isClosed = false;
  private catchingUp: Promise<void> | undefined;
  private lastChangeAt = -Infinity;
  private booksSinceQuiet = 0;
  /** The last run may have ended before it could compact. */
  private booksSinceCompaction = MANY_BOOKS;
  private repositionedUpTo = 0;

  constructor(private readonly site: Site) {
    this.file = new IndexFile(join(site.settings.DATA_DIR, "search-index.sqlite"));
  }

  /** Runs `work` on one state of the index, which includes every change so far unless very many are waiting. */
  async read<T>(work: (sqlite: SqliteFile) => T, isRetry = false): Promise<T> {
    // Searches share the catching up, so a kept answer follows the catalogue's revision and the index instead.
    await currentRevision(this.site.db);
    await unrecorded(() => this.catchUpBriefly());
    const { steps } = this;
    keepOnlyWhile(() => this.steps === steps);
    // Popularity moves books with no step.
    keepAtMost(MINUTE);
    if (!this.isReady) throw unavailable("A busca está sendo preparada. Tente de novo em instantes.");
    try {
      return this.file.read(work);
    } catch (error) {
      if (isRetry || !isUnusable(error)) throw error;
      this.startOver(error);
      return this.read(work, true);
    }
  }

  async catchUpBriefly(): Promise<void> {
    // During an import the index is behind for minutes, and waiting would only slow every search.
    if (this.isReady && !this.isQuiet() && this.booksSinceQuiet >= MANY_BOOKS) return;
    await new Promise<void>((resolve) => {
      const timer = globalThis.setTimeout(resolve, PATIENCE);
      // A failure is reported by the job that follows the catalogue; meanwhile the index answers as it stands.
      void this.catchUp()
        .catch(() => {})
        .then(() => resolve(clearTimeout(timer)));
    });
  }

  /** Catches up with the catalogue, then tidies the file if the catalogue is quiet. */
  async follow(signal: AbortSignal): Promise<void> {
    signal.addEventListener("abort", this.stopWorking);
    if (this.file.isReplaced()) this.startOver("the file was deleted or replaced");
    await this.catchUp();

    const until = performance.now() + SECOND / 2;
    if (this.booksSinceCompaction < MANY_BOOKS || !this.isQuiet()) return;
    await this.repeat(() => {
      if (!this.file.write(compactSome)) this.booksSinceCompaction = 0;
      return this.booksSinceCompaction > 0 && performance.now() < until;
    });
  }

  /** Shelving and reviewing change popularity without a new revision, so each run rereads some of the books. */
  async refreshPopularity(): Promise<void> {
    let steps = 0;
    await this.repeat(async () => {
      this.repositionedUpTo = (await repositionBooksAfter(this.site.db, this.file, this.repositionedUpTo)) ?? 0;
      return this.repositionedUpTo > 0 && ++steps < REPOSITION_STEPS_PER_RUN;
    });
  }

  async close(): Promise<void> {
    this.stopWorking();
    await this.catchingUp?.catch(() => {});
    this.file.close();
  }

  private readonly stopWorking = () => {
    this.isClosed = true;
  };

  private isQuiet(): boolean {
    return performance.now() - this.lastChangeAt > SECOND;
  }

  private catchUp(): Promise<void> {
    this.catchingUp ??= this.repeat(async () => {
      const indexed = await indexNextChanges(this.site.db, this.file);
      if (indexed === null) {
        this.isReady = true;
        return false;
      }
      this.booksSinceQuiet = (this.isQuiet() ? 0 : this.booksSinceQuiet) + indexed;
      this.lastChangeAt = performance.now();
      this.booksSinceCompaction += indexed;
      this.steps++;
      return true;
    }).finally(() => {
      this.catchingUp = undefined;
    });
    return this.catchingUp;
  }

  /** Takes steps until one says that it was the last. */
  private async repeat(step: () => boolean | Promise<boolean>): Promise<void> {
    let hasStartedOver = false;
    while (!this.isClosed) {
      try {
        if (!(await step())) return;
        await pause();
      } catch (error) {
        if (isLocked(error)) {
          await setTimeout(BUSY_PAUSE);
        } else {
          if (hasStartedOver || !isUnusable(error)) throw error;
          hasStartedOver = true;
          this.startOver(error);
        }
      }
    }
  }

  private startOver(reason: unknown): void {
    this.site.log.warn({ reason: String(reason) }, "rebuilding the search index");
    this.isReady = false;
    this.file.discard();
  }
}
