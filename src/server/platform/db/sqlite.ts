import {
  type CompiledQuery,
  type DatabaseConnection,
  type Driver,
  Kysely,
  type LimitNode,
  type QueryResult,
  SqliteAdapter,
  SqliteIntrospector,
  SqliteQueryCompiler,
} from "kysely";
import { withBackend } from "./backend";
import type { Connection, Tables } from "./database";
import { reportQuery } from "./query-watcher";
import { followSqlite } from "./sqlite-changes";
import { SqliteFile } from "./sqlite-file";
import { SqliteWriter } from "./sqlite-writer";

/** Reads use a handle of their own, so they never wait for a write and never see one before it is on disk. */
export function connectSqlite(path: string): Connection {
  const writerFile = new SqliteFile(path);
  const writer = new SqliteWriter(writerFile);
  const reader = new SqliteFile(path);
  const driver: Driver = {
    init: async () => {},
    acquireConnection: async () => new Session(reader, writer),
    beginTransaction: (session: Session) => session.begin(),
    commitTransaction: (session: Session) => session.commit(),
    rollbackTransaction: async (session: Session) => session.rollback(),
    releaseConnection: async () => {},
    async destroy() {
      reader.close();
      await writer.close();
    },
  };
  const db = new Kysely<Tables>({
    log: reportQuery,
    dialect: {
      createDriver: () => driver,
      createAdapter: () => new Adapter(),
      createQueryCompiler: () => new Compiler(),
      createIntrospector: (kysely) => new SqliteIntrospector(kysely),
    },
  });
  return {
    db: withBackend(db, { engine: "sqlite", read: <Row>(query: CompiledQuery) => reader.execute<Row>(query).rows }),
    engine: "sqlite",
    followChanges: async () => followSqlite(writerFile, writer),
    tuneForBulkWork: () => writer.tuneForBulkWork(),
  };
}

class Adapter extends SqliteAdapter {
  /** Makes a migration all or nothing, and keeps two processes from running it at once. */
  override get supportsTransactionalDdl() {
    return true;
  }
}

class Compiler extends SqliteQueryCompiler {
  /** SQLite prepares a statement again on every run if its limit is a bare parameter. */
  protected override visitLimit(node: LimitNode): void {
    this.append("limit +");
    this.visitNode(node.limit);
  }
}

class Session implements DatabaseConnection {
  private isWriting = false;

  constructor(
    private readonly reader: SqliteFile,
    private readonly writer: SqliteWriter,
  ) {}

  async executeQuery<R>(query: CompiledQuery): Promise<QueryResult<R>> {
    if (this.isWriting) return this.writer.execute(query);
    if (this.reader.prepare(query.sql).readonly) return this.reader.execute(query);

    await this.begin();
    try {
      const result = this.writer.execute<R>(query);
      await this.commit();
      return result;
    } finally {
      this.rollback();
    }
  }

  streamQuery(): never {
    throw new Error("Streaming is not supported: read in batches.");
  }

  async begin(): Promise<void> {
    await this.writer.begin();
    this.isWriting = true;
  }

  async commit(): Promise<void> {
    this.isWriting = false;
    await this.writer.commit();
  }

  rollback(): void {
    if (this.isWriting) this.writer.rollback();
    this.isWriting = false;
  }
}
