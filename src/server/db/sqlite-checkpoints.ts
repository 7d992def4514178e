import { SECOND } from "~/common/dates";
import type { SqliteFile } from "./sqlite-file";

/** How far a command that writes in bulk lets the log grow, in pages. */
export const BULK_CHECKPOINT_PAGES = 32_000;
const ALONE_AFTER = 2 * SECOND;

/**
 * A checkpoint holds up the process whose commit fills the log. While another process is writing, this one therefore
 * waits as long as a bulk command does, and nearly every checkpoint falls to the command.
 */
export class CheckpointPace {
  private version: unknown;
  private otherWroteAt = -Infinity;
  /** This process's own setting, while it is set aside. */
  private ownPages: unknown;

  constructor(private readonly file: SqliteFile) {}

  beforeCommit(): void {
    const { handle } = this.file;
    const version = this.file.prepare("pragma data_version").pluck().get();
    if (version !== (this.version ?? version)) this.otherWroteAt = performance.now();
    this.version = version;

    const isAlone = performance.now() - this.otherWroteAt > ALONE_AFTER;
    if (isAlone === (this.ownPages === undefined)) return;
    const pages = this.ownPages ?? BULK_CHECKPOINT_PAGES;
    this.ownPages = isAlone ? undefined : handle.pragma("wal_autocheckpoint", { simple: true });
    handle.pragma(`wal_autocheckpoint = ${pages}`);
  }

  /** So that a command leaves no long log for the site to copy. A failure loses nothing. */
  beforeClose(): void {
    try {
      if (this.version !== undefined) this.file.handle.pragma("wal_checkpoint(passive)");
    } catch {}
  }
}
