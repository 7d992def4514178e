import { SECOND } from "~/common/dates";
import type { SqliteFile } from "./sqlite-file";

/**
 * How far the log may grow. Fewer, larger checkpoints write a busy page once instead of many times, but hold up the
 * process that makes them. So a command that writes in bulk takes its time, and the site leaves them to it meanwhile.
 */
const LOG_PAGES = { alone: 4000, inBulk: 32_000, besideAnother: 64_000 };
const ALONE_AFTER = 2 * SECOND;
const RESTART_WAIT_MS = 200;

/** Copies the write-ahead log into the database, in place of SQLite's automatic checkpoints. */
export class Checkpoints {
  isBulk = false;
  private version: unknown;
  private otherWroteAt = -Infinity;

  constructor(private readonly file: SqliteFile) {
    file.handle.pragma("wal_autocheckpoint = 0");
  }

  beforeCommit(): void {
    const version = this.file.prepare("pragma data_version").pluck().get();
    if (version !== (this.version ?? version)) this.otherWroteAt = performance.now();
    this.version = version;
  }

  afterCommit(): void {
    const isAlone = performance.now() - this.otherWroteAt > ALONE_AFTER;
    if (this.checkpoint("noop") < LOG_PAGES[this.isBulk ? "inBulk" : isAlone ? "alone" : "besideAnother"]) return;

    this.checkpoint("passive");
    if (!this.isBulk) return;
    // The log starts over only once all of it is copied, what the site wrote meanwhile included.
    this.file.handle.pragma(`busy_timeout = ${RESTART_WAIT_MS}`);
    this.checkpoint("restart");
    this.file.handle.pragma("busy_timeout = 0");
  }

  /** So that a command leaves no long log for the site to copy. */
  beforeClose(): void {
    if (this.version !== undefined) this.checkpoint("passive");
  }

  /** Gives the log's length. A failure, as on a full disk, loses nothing: the log keeps it all. */
  private checkpoint(mode: "noop" | "passive" | "restart"): number {
    try {
      return (this.file.prepare(`pragma wal_checkpoint(${mode})`).get() as { log: number }).log;
    } catch {
      return 0;
    }
  }
}
