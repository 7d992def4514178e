import type Database from "better-sqlite3";
import { sql } from "kysely";
import type { Connection, Db } from "~/server/platform/db/database";
import { migrate, migrationState } from "~/server/platform/db/migrate";
import { withHandle, withSqlite } from "./connections";
import { identifiers, type Table, tablesOf } from "./sqlite-tables";

/** Writes one instant of a PostgreSQL database, at whatever version it is, into a new SQLite file. */
export async function copyFromPostgres(postgres: Connection, path: string): Promise<void> {
  const snapshot = postgres.db.transaction().setIsolationLevel("repeatable read").setAccessMode("read only");
  await snapshot.execute(async (tx) => {
    const { applied } = await migrationState({ ...postgres, db: tx });
    await withSqlite(path, (copy) => migrate(copy, applied.at(-1)));
    await withHandle(path, async (file) => {
      // The file is thrown away on any failure, and its references were checked by PostgreSQL.
      file.unsafeMode().exec("pragma journal_mode = off; pragma synchronous = off; pragma foreign_keys = off; begin");
      const triggers = dropTriggers(file);
      for (const table of tablesOf(file)) {
        await copyRows(tx, table, file);
        if (table.hasSequence) await copySequence(tx, table, file);
      }
      file.exec([...triggers, "commit"].join(";"));
    });
  });
}

/** Copied rows already hold what the triggers did. Returns the statements that create them again. */
function dropTriggers(file: Database.Database): string[] {
  const triggers = file
    .prepare<[], { name: string; sql: string }>("select name, sql from sqlite_schema where type = 'trigger'")
    .all();
  for (const { name } of triggers) file.exec(`drop trigger ${identifiers(name)}`);
  return triggers.map((trigger) => trigger.sql);
}

async function copyRows(tx: Db, { name, columns, batchSize }: Table, file: Database.Database): Promise<void> {
  // A migration may have put rows of its own there.
  file.exec(`delete from ${identifiers(name)}`);
  const insert = file.prepare(
    `insert into ${identifiers(name)} (${identifiers(...columns)}) values (${columns.map(() => "?")})`,
  );
  await sql
    .raw(`declare copied no scroll cursor for select ${identifiers(...columns)} from ${identifiers(name)}`)
    .execute(tx);
  while (true) {
    const { rows } = await sql.raw<Record<string, unknown>>(`fetch ${batchSize} from copied`).execute(tx);
    if (rows.length === 0) break;
    for (const row of rows) insert.run(columns.map((column) => row[column]));
  }
  await sql`close copied`.execute(tx);
}

/** The next id may be past the largest one stored, and a deleted row's id must not come back. */
async function copySequence(tx: Db, { name }: Table, file: Database.Database): Promise<void> {
  const { rows } = await sql<{ last: number | null }>`
    select pg_sequence_last_value(pg_get_serial_sequence(${identifiers(name)}, 'id')) as last`.execute(tx);
  file.prepare("delete from sqlite_sequence where name = ?").run(name);
  file.prepare("insert into sqlite_sequence (name, seq) values (?, cast(? as integer))").run(name, rows[0]?.last ?? 0);
}
