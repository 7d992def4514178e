import { LRUCache } from "lru-cache";
import { ADDED, type Change, REMOVED } from "../db/changes";
import { compiledOnce } from "../db/compiled-once";
import { queryWatcher } from "../db/query-watcher";
import type { Slot } from "../db/slots";
import { oncePerTurn } from "../once-per-turn";
import { perSite } from "../per-site";
import type { Site } from "../site";
import { tableReadsOf } from "./table-reads";

const MAX_SCOPES = 10_000;

export const historyOf = perSite((site) => new History(site));

/**
 * When each part of the database last changed, on a clock that ticks whenever changes come in. A scope is a table
 * (`reviews`), its rows with one key (`reviews book_id=3`), or rows of it that the change did not name (`reviews ?`).
 */
export class History {
  now = 0;
  /** Nothing is known of what happened up to this tick. */
  blankUntil = 0;
  /** The next instant at which someone's Premium ends, which changes answers with no write. */
  nextPremiumEnd = 0;
  private premiumReadAt = -1;
  /** In order of last change. */
  private readonly scopes = new Map<string, Map<string, number>>();
  /** The rows of other tables, such as access records, are not told apart: they would crowd out those that matter. */
  private readonly readTables = new Set<string>();

  constructor(readonly site: Site) {}

  readonly readsBySql = new LRUCache({
    maxSize: 500_000,
    sizeCalculation: (_, sql: string) => sql.length,
    memoMethod: (sql: string) => {
      const reads = tableReadsOf(sql, this.site.changes.columns);
      for (const { table } of reads) this.readTables.add(table);
      return reads;
    },
  });

  /** Takes in all that was committed before the call. */
  readonly catchUp = oncePerTurn(() => queryWatcher.run(undefined, () => this.readChanges()));

  hasChanged(scope: string, minds: ReadonlySet<string>, since: number): boolean {
    for (const [what, at] of this.scopes.get(scope) ?? []) if (at > since && minds.has(what)) return true;
    return since < this.blankUntil;
  }

  private async readChanges(): Promise<void> {
    const changes = await this.site.changes.read();
    if (changes === "unknown") this.blankUntil = ++this.now;
    else for (const change of changes) this.note(change);

    if (this.nextPremiumEnd > Date.now() && !this.hasChanged("users", PREMIUM, this.premiumReadAt)) return;
    const at = this.now;
    const [next] = await premiumEndAfter(this.site.db, Date.now());
    this.nextPremiumEnd = next?.at ?? Number.POSITIVE_INFINITY;
    this.premiumReadAt = at;
  }

  private note(change: Change): void {
    this.now++;
    // Every read minds a removal, so that is what a change without details counts as.
    const [table = "", what = REMOVED, ...keys] = change.split(" ");
    const isNamed = change !== table && this.readTables.has(table);
    for (const scope of [table, ...(isNamed ? keys : ["?"]).map((key) => `${table} ${key}`)]) {
      const ticks = this.scopes.get(scope) ?? new Map<string, number>();
      for (const column of what.split(",")) ticks.set(column, this.now);
      this.scopes.delete(scope);
      this.scopes.set(scope, ticks);
    }
    for (const [scope, ticks] of this.scopes.size > MAX_SCOPES ? [...this.scopes].slice(0, MAX_SCOPES / 2) : []) {
      this.blankUntil = Math.max(this.blankUntil, ...ticks.values());
      this.scopes.delete(scope);
    }
  }
}

const PREMIUM = new Set([ADDED, REMOVED, "premium_until"]);

const premiumEndAfter = compiledOnce((db, now: Slot<number>) =>
  db
    .selectFrom("users")
    .select(({ fn }) => fn.min("premium_until").as("at"))
    .where("premium_until", ">", now),
);
