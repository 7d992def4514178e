import { join } from "node:path";
import type { Logger } from "pino";
import type { Settings } from "../settings";
import type { Connection } from "./database";
import { connectSqlite } from "./sqlite";

export async function connect(settings: Settings, log: Logger): Promise<Connection> {
  if (!settings.DATABASE_URL) return connectSqlite(sqlitePath(settings));
  return (await import("./postgres")).connectPostgres(settings.DATABASE_URL, log);
}

export function sqlitePath(settings: Pick<Settings, "DATA_DIR">): string {
  return join(settings.DATA_DIR, "entrelinhas.sqlite");
}
