import type { CompiledQuery } from "kysely";
import type { Db, Engine } from "./database";

/** What stands behind a database and all of its transactions. */
export interface Backend {
  engine: Engine;
  /** The engine's quickest way to run a frequent `select` outside a transaction. */
  read<Row>(query: CompiledQuery): Promise<Row[]> | Row[];
}

const backends = new WeakMap<Db, Backend>();

export function withBackend(db: Db, backend: Backend): Db {
  backends.set(db, backend);
  return db;
}

export function backendOf(db: Db): Backend {
  const backend = backends.get(db);
  if (!backend) throw new Error("Open transactions with `transact`.");
  return backend;
}
