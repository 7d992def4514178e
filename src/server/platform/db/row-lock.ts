import { sql, type UpdateQueryBuilder, type UpdateResult } from "kysely";
import type { Db, Tables } from "./database";

/**
 * Locks rows until the transaction ends: add `where`, and `returning` to read them. SQLite has no `for update`, so it
 * sets `column` to itself. Name one with no index, and nothing is rewritten there.
 */
export function lockingRows<Table extends keyof Tables>(tx: Db, table: Table, column: keyof Tables[Table] & string) {
  const update: unknown = tx.updateTable(sql.table(table).as<string>(table)).set(sql.ref(column), sql.ref(column));
  return update as UpdateQueryBuilder<Tables, Table, Table, UpdateResult>;
}
