import { setImmediate, setTimeout } from "node:timers/promises";
import type { CompiledQuery, QueryResult } from "kysely";
import { SECOND } from "~/common/dates";
import { isLocked } from "./failures";
import { Checkpoints } from "./sqlite-checkpoints";
import type { SqliteFile } from "./sqlite-file";

const LOCK_TIMEOUT = 20 * SECOND;

interface Group {
  onDisk: Promise<void>;
  /** Set when the whole group was rolled back, as SQLite does by itself on a full disk. */
  failure?: unknown;
}

/**
 * Runs transactions one at a time. Those that arrive in one turn of the event loop are savepoints of one SQLite
 * transaction and share its disk sync; none is reported as committed before that sync.
 */
export class SqliteWriter {
  onCommit = () => {};
  private lastInLine: Promise<void> = Promise.resolve();
  private release = () => {};
  private group: Group | undefined;
  /** A savepoint copies every page that is changed under it, and a group's first member can do without one. */
  private isFirstMember = false;
  private readonly checkpoints: Checkpoints;

  constructor(private readonly file: SqliteFile) {
    // SQLite's own wait for another process would block every request; `lockFile` waits without blocking.
    file.handle.pragma("busy_timeout = 0");
    this.checkpoints = new Checkpoints(file);
  }

  tuneForBulkWork(): void {
    // Each statement's undo log would otherwise spill into a temporary file. This also drops the temporary triggers
    // that report changes, which only a process that keeps results needs.
    this.file.handle.pragma("temp_store = memory");
    // In a large catalogue a batch changes more pages than the usual cache holds, and would write some twice.
    this.file.handle.pragma("cache_size = -32000");
    this.checkpoints.isBulk = true;
  }

  async begin(): Promise<void> {
    // Counted from now, so that writers queued behind a stuck lock give up together.
    const deadline = performance.now() + LOCK_TIMEOUT;
    await this.acquire();
    try {
      this.isFirstMember = !this.file.handle.inTransaction;
      if (this.isFirstMember) await this.openGroup(deadline);
      else this.run("savepoint member");
    } catch (error) {
      this.release();
      throw error;
    }
  }

  execute<R>(query: CompiledQuery): QueryResult<R> {
    if (this.group?.failure) throw this.group.failure;
    try {
      return this.file.execute(query);
    } catch (error) {
      if (this.group && !this.file.handle.inTransaction) this.group.failure = error;
      throw error;
    }
  }

  async commit(): Promise<void> {
    const group = this.group;
    if (this.isFirstMember) this.release();
    else this.leave("release member");
    await group?.onDisk;
  }

  rollback(): void {
    if (this.group && this.isFirstMember) {
      this.group.failure ??= new Error("The group's only member rolled back.");
      this.leave("rollback");
    } else {
      this.leave("rollback to member", "release member");
    }
  }

  async close(): Promise<void> {
    await this.group?.onDisk.catch(() => {});
    this.checkpoints.beforeClose();
    this.file.close();
  }

  private async openGroup(deadline: number): Promise<void> {
    await this.lockFile(deadline);
    const group: Group = { onDisk: setImmediate().then(() => this.flush(group)) };
    // A group whose members all rolled back has nobody waiting for it.
    group.onDisk.catch(() => {});
    this.group = group;
  }

  private async flush(group: Group): Promise<void> {
    await this.acquire();
    try {
      if (group.failure) throw group.failure;
      this.checkpoints.beforeCommit();
      this.run("commit");
      this.onCommit();
      this.checkpoints.afterCommit();
    } finally {
      if (this.group === group) this.leave("rollback");
      else this.release();
    }
  }

  private async lockFile(deadline: number): Promise<void> {
    while (true) {
      try {
        return this.run("begin immediate");
      } catch (error) {
        if (!isLocked(error) || performance.now() > deadline) throw error;
        await setTimeout(1);
      }
    }
  }

  private async acquire(): Promise<void> {
    const previous = this.lastInLine;
    let end = () => {};
    this.lastInLine = new Promise((resolve) => {
      end = resolve;
    });
    await previous;
    this.release = end;
  }

  /** Releases the writer. If one of the statements fails, the group's state is unknown, so all of it is undone. */
  private leave(...statements: string[]): void {
    try {
      if (this.file.handle.inTransaction) for (const statement of statements) this.run(statement);
    } catch (error) {
      if (this.group) this.group.failure = error;
      if (this.file.handle.inTransaction) this.run("rollback");
    } finally {
      this.release();
    }
  }

  private run(sql: string): void {
    this.file.prepare(sql).run();
  }
}
