import { hash } from "node:crypto";
import type { CompiledQuery } from "kysely";
import type pg from "pg";
import { isStalePlan } from "./failures";
import { batches } from "./paging";

/** Larger batches would save more system calls, but leave the server's other processors idle. */
const READS_PER_BATCH = 8;
/** Each connection keeps a plan of every named statement. */
const MAX_NAMES = 300;

interface Read {
  query: pg.QueryConfig;
  settle(result: Promise<pg.QueryResult>): void;
}

/** Frequent reads are prepared statements, and those that are made together travel together on one connection. */
export class PostgresReads {
  private readonly names = new Map<string, string>();
  private waiting: Read[] = [];

  constructor(private readonly pool: pg.Pool) {}

  async read<Row>({ sql: text, parameters }: CompiledQuery): Promise<Row[]> {
    // Named by its text, so that no two instances behind a pooler give one name to different statements.
    if (!this.names.has(text) && this.names.size < MAX_NAMES) this.names.set(text, hash("sha1", text));
    const values = parameters as unknown[];
    try {
      return (await this.send({ name: this.names.get(text), text, values })).rows;
    } catch (error) {
      // A newer program has added a column since the statement was prepared.
      if (!isStalePlan(error)) throw error;
      return (await this.send({ text, values })).rows;
    }
  }

  private send(query: pg.QueryConfig): Promise<pg.QueryResult> {
    if (this.waiting.length === 0) setImmediate(this.sendWaiting);
    return new Promise((settle) => this.waiting.push({ query, settle }));
  }

  private readonly sendWaiting = () => {
    const { waiting } = this;
    this.waiting = [];
    for (const batch of batches(waiting, READS_PER_BATCH)) void this.sendBatch(batch);
  };

  private async sendBatch(reads: Read[]): Promise<void> {
    let client: pg.PoolClient;
    try {
      client = await this.pool.connect();
    } catch (error) {
      for (const { settle } of reads) settle(Promise.reject(error));
      return;
    }
    const { stream } = client.connection;
    stream.cork();
    const results = reads.map(({ query, settle }) => {
      const result = client.query(query);
      settle(result);
      return result;
    });
    stream.uncork();
    // A connection that failed may hold a plan that a migration has outdated, so it is closed.
    client.release((await Promise.allSettled(results)).some(({ status }) => status === "rejected"));
  }
}
