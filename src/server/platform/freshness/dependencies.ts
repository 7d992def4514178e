import type { CompiledQuery } from "kysely";
import { HOUR } from "~/common/dates";
import { queryWatcher } from "../db/query-watcher";
import type { History, Rows } from "./history";

/** A query that names more rows than this depends on their table, which takes less memory and is quicker to check. */
const MAX_KEYS = 150;

/** All that one result was computed from, and so whether computing it again would give the same. */
export class Dependencies {
  /** Ticks of the history: when the work began, and up to which it is known to be current. */
  readonly startedAt: number;
  private checkedAt: number;
  private readonly createdAt = Date.now();
  private expiresAt: number;
  private isOpen = true;
  private rows: Rows[] = [];
  private readonly conditions: (() => boolean)[] = [];

  /** Catch the history up first. */
  constructor(private readonly history: History) {
    this.startedAt = this.checkedAt = history.now;
    // On the hour, for whatever depends on today's date.
    this.expiresAt = Math.min((Math.floor(this.createdAt / HOUR) + 1) * HOUR, history.nextPremiumEnd);
  }

  /** Those of the result that is being computed, if any. */
  static current(): Dependencies | undefined {
    const watcher = queryWatcher.getStore();
    return watcher instanceof Dependencies && watcher.isOpen ? watcher : undefined;
  }

  record<T>(work: () => T): T {
    return queryWatcher.run(this, work);
  }

  /** Takes on what `work` reads, but for one table. */
  async recordWithout<T>(table: string, work: () => Promise<T>): Promise<T> {
    const part = new Dependencies(this.history);
    try {
      return await part.record(work);
    } finally {
      part.rows = part.rows.filter((read) => read.table !== table);
      this.addAll(part);
    }
  }

  /** Timers that the work started may go on querying. */
  close(): void {
    this.isOpen = false;
  }

  addQuery({ sql, parameters }: CompiledQuery, rows?: unknown[]): void {
    if (!this.isOpen) return;
    for (const { table, minds, key } of this.history.readsBySql.memo(sql)) {
      if (!this.history.site.changes.columns.get(table)?.length) this.expiresAt = 0;
      const { output, parameters: positions } = key ?? {};
      const keys = output
        ? rows?.map((row) => Object(row)[output]).filter((id) => id !== null)
        : positions?.flatMap((at) => parameters[at]);
      const isNarrow = keys && keys.length <= MAX_KEYS && keys.every(Number.isSafeInteger);
      // A copy has none of the spare room that a grown array keeps.
      this.rows.push({ table, minds, column: key?.column, keys: isNarrow ? keys.slice() : undefined });
    }
  }

  endWithin(ms: number): void {
    this.expiresAt = Math.min(this.expiresAt, Date.now() + ms);
  }

  addCondition(holds: () => boolean): void {
    this.conditions.push(holds);
  }

  addAll(part: Dependencies): void {
    this.rows.push(...part.rows);
    this.conditions.push(...part.conditions);
    this.checkedAt = Math.min(this.checkedAt, part.checkedAt);
    this.expiresAt = Math.min(this.expiresAt, part.expiresAt);
  }

  /** Roughly the memory that they take. */
  get bytes(): number {
    return this.rows.reduce((sum, { keys }) => sum + 120 + 8 * (keys?.length ?? 0), 200);
  }

  areUnchanged(): boolean {
    const { history, checkedAt } = this;
    const now = Date.now();
    if (now >= this.expiresAt || now < this.createdAt || !this.conditions.every((holds) => holds())) return false;
    if (checkedAt === history.now) return true;
    if (this.rows.some((rows) => history.hasChanged(rows, checkedAt))) return false;
    this.checkedAt = history.now;
    return true;
  }
}
