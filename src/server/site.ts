import type { Writable } from "node:stream";
import type { Logger } from "pino";
import { makeDataDir } from "./data-dir";
import { connect } from "./db/connect";
import type { Connection } from "./db/database";
import { migrate, migrationState } from "./db/migrate";
import { createLog } from "./log";
import { drainMail } from "./mail";
import type { Module } from "./module";
import type { Settings } from "./settings";

/** Everything that one running copy of the product holds. Domain functions take this, or just its `db`. */
export interface Site extends Connection {
  settings: Settings;
  log: Logger;
  modules: Module[];
}

const moduleFiles = import.meta.glob<Module>("./modules/*/module.ts", { import: "default" });

/** Connects and migrates. Nothing is served and no job runs until the caller asks. */
export async function openSite(settings: Settings, logOutput: Writable = process.stdout): Promise<Site> {
  await makeDataDir(settings);
  const log = createLog(settings, logOutput);
  const connection = await connect(settings, log);
  try {
    await upgrade(connection, settings, log);
  } catch (error) {
    await connection.db.destroy();
    throw error;
  }
  const modules = await Promise.all(Object.values(moduleFiles).map((load) => load()));
  return { ...connection, settings, log, modules };
}

export async function closeSite(site: Site): Promise<void> {
  await drainMail(site);
  for (const module of site.modules) await module.stop?.(site);
  await site.db.destroy();
}

async function upgrade(connection: Connection, settings: Settings, log: Logger): Promise<void> {
  const { applied, pending } = await migrationState(connection);
  const [next] = pending;
  if (!next) return;
  if (connection.engine === "sqlite" && applied.length > 0) {
    const { backUpBeforeMigration } = await import("./backup/back-up");
    log.info({ file: await backUpBeforeMigration(settings, next) }, "backup taken before migrating");
  }
  await migrate(connection);
  log.info({ migrations: pending }, "database migrated");
}
