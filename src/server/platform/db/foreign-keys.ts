import { type RawBuilder, sql } from "kysely";
import { type Backend, backendOf } from "./backend";
import type { Db } from "./database";

export interface ForeignKey {
  child: string;
  column: string;
  parent: string;
  parent_column: string;
  on_delete: "CASCADE" | "SET NULL" | "NO ACTION";
}

const OF_SQLITE = sql<ForeignKey>`
  select tables.name as child, keys."from" as "column", keys."table" as parent, keys."to" as parent_column, on_delete
  from sqlite_schema tables join pragma_foreign_key_list(tables.name) keys where tables.type = 'table'`;

const OF_POSTGRES = sql<ForeignKey>`
  select conrelid::regclass::text as child, confrelid::regclass::text as parent,
    (select attname from pg_attribute where attrelid = conrelid and attnum = conkey[1]) as "column",
    (select attname from pg_attribute where attrelid = confrelid and attnum = confkey[1]) as parent_column,
    case confdeltype when 'c' then 'CASCADE' when 'n' then 'SET NULL' else 'NO ACTION' end as on_delete
  from pg_constraint where contype = 'f' and pg_table_is_visible(conrelid)`;

const known = new WeakMap<Backend, ForeignKey[]>();

/** Read from the database itself, so that a new table cannot be forgotten. */
export async function foreignKeys(db: Db): Promise<ForeignKey[]> {
  const backend = backendOf(db);
  const keys = known.get(backend) ?? (await (backend.engine === "sqlite" ? OF_SQLITE : OF_POSTGRES).execute(db)).rows;
  known.set(backend, keys);
  return keys;
}

export async function keysTo(db: Db, table: string): Promise<ForeignKey[]> {
  return (await foreignKeys(db)).filter(({ parent }) => parent === table);
}

/** A condition on the table that the keys point at. */
export function isPointedAtBy(keys: ForeignKey[]): RawBuilder<boolean> {
  const pointers = keys.map(
    ({ child, column, parent, parent_column }) => sql`exists (select 1 from ${sql.table(child)} pointer
      where ${sql.ref(`pointer.${column}`)} = ${sql.ref(`${parent}.${parent_column}`)})`,
  );
  return sql`(${sql.join([sql`false`, ...pointers], sql` or `)})`;
}

/** Hands everything that points at one row of a table to another. */
export async function repoint(tx: Db, table: string, fromId: number, toId: number): Promise<void> {
  for (const { child, column } of await keysTo(tx, table)) {
    await sql`update ${sql.table(child)} set ${sql.ref(column)} = ${toId} where ${sql.ref(column)} = ${fromId}`.execute(
      tx,
    );
  }
}
