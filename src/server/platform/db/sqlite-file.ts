import Database from "better-sqlite3";
import type { CompiledQuery, QueryResult } from "kysely";
import { LRUCache } from "lru-cache";
import { SECOND } from "~/common/dates";
import { storable } from "./database";
import { isLocked } from "./failures";

const OPEN_TIMEOUT = 5 * SECOND;

interface Prepared {
  statement: Database.Statement;
  columns: string[];
}

/** One handle on a SQLite file, with its prepared statements kept. */
export class SqliteFile {
  readonly handle: Database.Database;
  // Bounded by the text's size: a bulk insert's statement is large.
  private readonly statements = new LRUCache<string, Prepared>({
    max: 1000,
    maxSize: 200_000,
    sizeCalculation: (_, sql) => sql.length,
  });

  constructor(path: string) {
    this.handle = new Database(path);
    try {
      switchToWriteAheadLog(this.handle);
    } catch (error) {
      this.handle.close();
      throw error;
    }
    this.handle.pragma("synchronous = FULL");
    this.handle.pragma("foreign_keys = ON");
    // Enough for the upper levels of every index; the system's own cache holds the rest.
    this.handle.pragma("cache_size = -4000");
  }

  prepare(sql: string): Database.Statement {
    return this.prepared(sql).statement;
  }

  execute<R>({ sql, parameters }: CompiledQuery): QueryResult<R> {
    const prepared = this.prepared(sql);
    const { statement } = prepared;
    const values = parameters.map(storable);
    if (!statement.reader) return { rows: [], numAffectedRows: BigInt(statement.run(values).changes) };

    // Naming the values here takes about a third less time than having the driver do it.
    const rows = statement.raw().all(values) as unknown[][];
    // A migration can change what `*` stands for.
    if (rows[0] && rows[0].length !== prepared.columns.length) {
      prepared.columns = statement.columns().map(({ name }) => name);
    }
    return { rows: rows.map((row) => named(prepared.columns, row)) as R[] };
  }

  private prepared(sql: string): Prepared {
    let prepared = this.statements.get(sql);
    if (!prepared) {
      prepared = { statement: this.handle.prepare(sql), columns: [] };
      this.statements.set(sql, prepared);
    }
    return prepared;
  }

  close(): void {
    this.handle.close();
  }
}

function named(columns: string[], values: unknown[]): Record<string, unknown> {
  const row: Record<string, unknown> = {};
  let at = 0;
  for (const column of columns) row[column] = values[at++];
  return row;
}

/** When two processes switch a new file at once, SQLite fails one of them without its usual wait. */
function switchToWriteAheadLog(handle: Database.Database): void {
  const deadline = performance.now() + OPEN_TIMEOUT;
  while (true) {
    try {
      handle.pragma("journal_mode = WAL");
      return;
    } catch (error) {
      if (!isLocked(error) || performance.now() > deadline) throw error;
    }
  }
}
