import type Database from "better-sqlite3";
import { sql } from "kysely";
import type { Connection, Db } from "~/server/platform/db/database";
import { migrate } from "~/server/platform/db/migrate";
import { APPLICATION_NAME } from "~/server/platform/db/postgres";
import { refuseRunningSite, refuseToOverwrite } from "./refusals";
import { identifiers, type Table, tablesOf } from "./sqlite-tables";

type Row = Record<string, unknown>;

/** Replaces all that PostgreSQL holds with an up-to-date SQLite database, in one transaction. */
export async function copyIntoPostgres(file: Database.Database, postgres: Connection, force: boolean): Promise<void> {
  // First, while this process has a single connection.
  if (await hasOtherConnections(postgres.db)) refuseRunningSite();
  await migrate(postgres);

  const tables = tablesOf(file);
  const names = tables.map(({ name }) => name);
  await postgres.db.transaction().execute(async (tx) => {
    await sql.raw(`lock table ${identifiers(...names)}`).execute(tx);
    if (!force) await refuseToOverwrite(tx);
    // Restarting the sequences is what lets a rollback undo `setval`.
    await sql.raw(`truncate ${identifiers(...names)} restart identity`).execute(tx);
    await withoutKeysAndTriggers(tx, names, async () => {
      for (const table of tables) {
        await copyRows(file, table, tx);
        if (table.hasSequence) await copySequence(file, table, tx);
      }
    });
    await sql.raw(`analyze ${identifiers(...names)}`).execute(tx);
  });
}

async function hasOtherConnections(db: Db): Promise<boolean> {
  const { rows } = await sql`
    select from pg_stat_activity
    where datname = current_database() and application_name = ${APPLICATION_NAME} and pid <> pg_backend_pid()`.execute(
    db,
  );
  return rows.length > 0;
}

/** Tables can then be filled in any order, and each key is checked once at the end instead of row by row. */
async function withoutKeysAndTriggers(tx: Db, tables: string[], work: () => Promise<void>): Promise<void> {
  const { rows: keys } = await sql<{ owner: string; name: string; definition: string }>`
    select conrelid::regclass::text as owner, quote_ident(conname) as name, pg_get_constraintdef(oid) as definition
    from pg_constraint where contype = 'f' and conrelid = any(${tables.map((name) => identifiers(name))}::regclass[])`.execute(
    tx,
  );
  for (const { owner, name } of keys) await sql.raw(`alter table ${owner} drop constraint ${name}`).execute(tx);
  for (const name of tables) await sql`alter table ${sql.table(name)} disable trigger user`.execute(tx);
  await work();
  for (const name of tables) await sql`alter table ${sql.table(name)} enable trigger user`.execute(tx);
  for (const { owner, name, definition } of keys) {
    await sql.raw(`alter table ${owner} add constraint ${name} ${definition}`).execute(tx);
  }
}

async function copyRows(file: Database.Database, { name, batchSize }: Table, tx: Db): Promise<void> {
  const table = sql.table(name);
  const insert = (rows: Row[]) =>
    sql`insert into ${table} select * from json_populate_recordset(null::${table}, ${JSON.stringify(rows)})`.execute(
      tx,
    );
  let batch: Row[] = [];
  for (const row of file.prepare<[], Row>(`select * from ${identifiers(name)}`).iterate()) {
    for (const [column, value] of Object.entries(row)) {
      if (Buffer.isBuffer(value)) row[column] = `\\x${value.toString("hex")}`;
    }
    if (batch.push(row) < batchSize) continue;
    await insert(batch);
    batch = [];
  }
  await insert(batch);
}

async function copySequence(file: Database.Database, { name }: Table, tx: Db): Promise<void> {
  const last = file.prepare("select seq from sqlite_sequence where name = ?").pluck().get(name);
  if (last) await sql`select setval(pg_get_serial_sequence(${identifiers(name)}, 'id'), ${last})`.execute(tx);
}
