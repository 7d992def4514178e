import { openDatabase } from "~/server/app/open-database";
import type { Connection } from "~/server/platform/db/database";
import { createLog } from "~/server/platform/log";
import { readSettings, type Settings } from "~/server/platform/settings";

/** Opens the database that the environment describes for one command. Logs stay off its output. */
export async function withDatabase<T>(work: (connection: Connection, settings: Settings) => Promise<T>): Promise<T> {
  const settings = readSettings(process.env);
  const connection = await openDatabase(settings, createLog(settings, process.stderr));
  try {
    return await work(connection, settings);
  } finally {
    await connection.db.destroy();
  }
}
