import { LRUCache } from "lru-cache";
import { ADDED, type Change, REMOVED } from "../db/changes";
import { compiledOnce } from "../db/compiled-once";
import { queryWatcher } from "../db/query-watcher";
import type { Slot } from "../db/slots";
import { oncePerTurn } from "../once-per-turn";
import { perSite } from "../per-site";
import type { Site } from "../site";
import { tableReadsOf } from "./table-reads";

const MAX_KEYS = 10_000;

/** Rows that a result was computed from: those with one of `keys` in `column`, or else the whole table. */
export interface Rows {
  table: string;
  minds: ReadonlySet<string>;
  column?: string;
  keys?: unknown[];
}

/** The last tick at which each column changed, and at which a row was added or removed. */
type Ticks = Map<string, number>;

interface TableHistory {
  anyRow: Ticks;
  /** Rows that a change did not name, or whose keys have been forgotten. */
  unnamed: Ticks;
  /** By column and value, in order of last change. */
  byKey: Map<unknown, Map<unknown, Ticks>>;
}

export const historyOf = perSite((site) => new History(site));

/** When each part of the database last changed, on a clock that ticks whenever changes come in. */
export class History {
  now = 0;
  /** Nothing is known of what happened up to this tick. */
  private blankUntil = 0;
  /** The next instant at which someone's Premium ends, which changes answers with no write. */
  nextPremiumEnd = 0;
  private premiumReadAt = -1;
  private readonly tables = new Map<string, TableHistory>();
  private keyCount = 0;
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

  hasChanged({ table, minds, column, keys }: Rows, since: number): boolean {
    if (since < this.blankUntil) return true;
    const past = this.tables.get(table);
    if (!past || !isMinded(past.anyRow, minds, since)) return false;
    if (!keys || isMinded(past.unnamed, minds, since)) return true;
    const named = past.byKey.get(column);
    return keys.some((key) => isMinded(named?.get(key), minds, since));
  }

  private async readChanges(): Promise<void> {
    const changes = await this.site.changes.read();
    if (changes === "unknown") this.blankUntil = ++this.now;
    else for (const change of changes) this.note(change);

    if (this.nextPremiumEnd > Date.now() && !this.hasChanged(PREMIUM, this.premiumReadAt)) return;
    const at = this.now;
    const [next] = await premiumEndAfter(this.site.db, Date.now());
    this.nextPremiumEnd = next?.at ?? Number.POSITIVE_INFINITY;
    this.premiumReadAt = at;
  }

  private note(change: Change): void {
    // Every read minds a removal, so that is what a change without details counts as.
    const [table = "", what = REMOVED, ...keys] = change.split(" ");
    // A row was only locked.
    if (what === "") return;
    this.now++;
    const columns = what.split(",");
    const ticked = (ticks: Ticks) => columns.reduce((all, column) => all.set(column, this.now), ticks);
    const past: TableHistory = this.tables.get(table) ?? { anyRow: new Map(), unnamed: new Map(), byKey: new Map() };
    this.tables.set(table, past);
    ticked(past.anyRow);
    if (change === table || !this.readTables.has(table)) return void ticked(past.unnamed);

    for (const [column, value] of keys.map((key) => key.split("="))) {
      const named = past.byKey.get(column) ?? new Map<unknown, Ticks>();
      const ticks = ticked(named.get(Number(value)) ?? new Map());
      if (!named.delete(Number(value))) this.keyCount++;
      past.byKey.set(column, named.set(Number(value), ticks));
    }
    if (this.keyCount > MAX_KEYS) for (const each of this.tables.values()) this.forgetOlderKeys(each);
  }

  private forgetOlderKeys({ byKey, unnamed }: TableHistory): void {
    for (const named of byKey.values()) {
      for (const [key, ticks] of [...named].slice(0, named.size / 2)) {
        for (const [column, at] of ticks) unnamed.set(column, Math.max(at, unnamed.get(column) ?? 0));
        named.delete(key);
        this.keyCount--;
      }
    }
  }
}

function isMinded(ticks: Ticks | undefined, minds: Rows["minds"], since: number): boolean {
  if (ticks) for (const column of ticks.keys()) if (minds.has(column) && (ticks.get(column) ?? 0) > since) return true;
  return false;
}

const PREMIUM = { table: "users", minds: new Set([ADDED, REMOVED, "premium_until"]) };

const premiumEndAfter = compiledOnce((db, now: Slot<number>) =>
  db
    .selectFrom("users")
    .select(({ fn }) => fn.min("premium_until").as("at"))
    .where("premium_until", ">", now),
);
