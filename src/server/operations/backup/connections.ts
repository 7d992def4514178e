import Database from "better-sqlite3";
import { pino } from "pino";
import type { Connection } from "~/server/platform/db/database";
import { connectPostgres } from "~/server/platform/db/postgres";
import { connectSqlite } from "~/server/platform/db/sqlite";

type Work<T> = (connection: Connection) => Promise<T>;

export function withSqlite<T>(path: string, work: Work<T>): Promise<T> {
  return closingAfter(connectSqlite(path), work);
}

export function withPostgres<T>(url: string, work: Work<T>): Promise<T> {
  return closingAfter(connectPostgres(url, pino({ enabled: false })), work);
}

/** Lends `work` a plain handle on a SQLite file that exists. */
export async function withHandle<T>(path: string, work: (file: Database.Database) => T | Promise<T>): Promise<T> {
  const file = new Database(path, { fileMustExist: true });
  try {
    return await work(file);
  } finally {
    file.close();
  }
}

function closingAfter<T>(connection: Connection, work: Work<T>): Promise<T> {
  return work(connection).finally(() => connection.db.destroy());
}
