import type Database from "better-sqlite3";
import { DEFAULT_MIGRATION_LOCK_TABLE, DEFAULT_MIGRATION_TABLE } from "kysely";

export interface Table {
  name: string;
  columns: string[];
  hasSequence: boolean;
  /** How many rows to move at a time: fewer when they hold pictures. */
  batchSize: number;
}

/** Every table of data, from the database's own list, so that a new one is never left out of a backup. */
export function tablesOf(file: Database.Database): Table[] {
  const tables = file
    .prepare<string[], { name: string; sql: string }>(
      "select name, sql from sqlite_schema where type = 'table' and name not like 'sqlite%' and name not in (?, ?)",
    )
    .all(DEFAULT_MIGRATION_TABLE, DEFAULT_MIGRATION_LOCK_TABLE);
  const columnsOf = file.prepare<[string], { name: string; type: string }>(
    "select name, type from pragma_table_info(?)",
  );
  return tables.map(({ name, sql }) => {
    const columns = columnsOf.all(name);
    return {
      name,
      columns: columns.map((column) => column.name),
      hasSequence: /\bautoincrement\b/i.test(sql),
      batchSize: columns.some(({ type }) => /blob/i.test(type)) ? 25 : 1000,
    };
  });
}

export function identifiers(...names: string[]): string {
  return names.map((name) => `"${name.replaceAll('"', '""')}"`).join(", ");
}
