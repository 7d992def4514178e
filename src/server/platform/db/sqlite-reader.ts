import type { CompiledQuery, QueryResult } from "kysely";
import type { SqliteFile } from "./sqlite-file";

/**
 * Reads that follow one another with no I/O between them share a transaction, since taking the file's lock costs more
 * than a simple query. No request can arrive while it is open, so none gets data older than itself.
 */
export class SqliteReader {
  private isInSnapshot = false;

  constructor(private readonly file: SqliteFile) {}

  accepts({ sql }: CompiledQuery): boolean {
    return this.file.prepare(sql).readonly;
  }

  execute<R>(query: CompiledQuery): QueryResult<R> {
    this.joinSnapshot();
    return this.file.execute(query);
  }

  /** Call it around every write, kept or refused: the next read must see at least what the writer saw. */
  readonly endSnapshot = (): void => {
    // SQLite ends a transaction by itself on some errors.
    if (this.isInSnapshot && this.file.handle.inTransaction) this.file.prepare("rollback").run();
    this.isInSnapshot = false;
  };

  close(): void {
    this.endSnapshot();
    this.file.close();
  }

  private joinSnapshot(): void {
    if (this.isInSnapshot) return;
    this.file.prepare("begin").run();
    this.isInSnapshot = true;
    process.nextTick(this.endSnapshot);
  }
}
