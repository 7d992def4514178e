import {
  type BinaryOperationNode,
  Kysely,
  OperatorNode,
  PostgresDialect,
  PostgresQueryCompiler,
  PrimitiveValueListNode,
} from "kysely";
import pg from "pg";
import type { Logger } from "pino";
import { MINUTE, SECOND } from "~/common/dates";
import { withBackend } from "./backend";
import { type Connection, storable, type Tables } from "./database";
import { followPostgres } from "./postgres-changes";
import { PostgresReads } from "./postgres-reads";
import { reportQuery } from "./query-watcher";

export const APPLICATION_NAME = "entrelinhas";

export function connectPostgres(connectionString: string, log: Logger): Connection {
  // Counts, sums and instants arrive as text by default; SQLite gives numbers.
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  types.setTypeParser(pg.types.builtins.NUMERIC, Number);

  const pool = new pg.Pool({
    connectionString,
    types,
    application_name: APPLICATION_NAME,
    // One connection always stays open: it is how `restore` knows that a site is running.
    min: 1,
    max: 10,
    pipeline: true,
    connectionTimeoutMillis: 5 * SECOND,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10 * SECOND,
    // An instance whose machine vanished would otherwise hold its locks for hours.
    // It is set after connecting because PgBouncer refuses it as a startup parameter.
    onConnect: (client) => client.query(`set idle_in_transaction_session_timeout = ${MINUTE}`),
  });
  // Without listeners, a server restart would crash the process. The query that was running reports its own failure.
  pool.on("error", (error) => log.warn({ reason: error.message }, "PostgreSQL connection lost"));
  pool.on("connect", (client) => client.on("error", () => {}));

  const db = new Kysely<Tables>({ dialect: new Dialect({ pool }), log: reportQuery });
  const reads = new PostgresReads(pool);
  withBackend(db, { engine: "postgres", read: (query) => reads.read(query) });
  return { db, engine: "postgres", followChanges: () => followPostgres(db) };
}

class Dialect extends PostgresDialect {
  override createQueryCompiler() {
    return new Compiler();
  }
}

class Compiler extends PostgresQueryCompiler {
  protected override addParameter(parameter: unknown): void {
    super.addParameter(storable(parameter));
  }

  /** As one array, a list of any length is the same statement, and an empty one is no error, as on SQLite. */
  protected override visitBinaryOperation(node: BinaryOperationNode): void {
    const { leftOperand, operator, rightOperand } = node;
    if (!OperatorNode.is(operator) || !PrimitiveValueListNode.is(rightOperand)) {
      super.visitBinaryOperation(node);
      return;
    }
    this.visitNode(leftOperand);
    this.append(operator.operator === "in" ? " = any(" : " <> all(");
    this.appendValue(rightOperand.values.map(storable));
    this.append(")");
  }
}
