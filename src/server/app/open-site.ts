import { basename, dirname } from "node:path";
import type { Writable } from "node:stream";
import type { Logger } from "pino";
import { refreshStaleBooks } from "~/server/catalogue/books/stale-books";
import { backUpBeforeMigration } from "~/server/operations/backup/before-migration";
import { makeDataDir } from "~/server/platform/data-dir";
import type { ChangeFeed } from "~/server/platform/db/changes";
import { connect } from "~/server/platform/db/connect";
import type { Connection } from "~/server/platform/db/database";
import { migrate, migrationState } from "~/server/platform/db/migrate";
import { createLog } from "~/server/platform/log";
import type { Module } from "~/server/platform/module";
import { declareReferences } from "~/server/platform/references/declared";
import type { Settings } from "~/server/platform/settings";
import type { Site } from "~/server/platform/site";
import { stopWorker } from "~/server/platform/tasks/worker";

const moduleFiles = import.meta.glob<Module>("../*/*/module.ts", { import: "default" });
const referenceFiles = import.meta.glob<never>("../*/*/references.ts", { import: "default", eager: true });
for (const references of Object.values(referenceFiles)) declareReferences(references);
const nameOf = (path: string) => basename(dirname(path));

/** Connects and migrates. Nothing is served and no job runs until the caller asks. */
export async function openSite(settings: Settings, logOutput: Writable = process.stdout): Promise<Site> {
  await makeDataDir(settings);
  const log = createLog(settings, logOutput);
  const connection = await connect(settings, log);
  let changes: ChangeFeed;
  try {
    await upgrade(connection, settings, log);
    await refreshStaleBooks(connection.db);
    changes = await connection.followChanges();
  } catch (error) {
    await connection.db.destroy();
    throw error;
  }
  const byName = Object.entries(moduleFiles).sort(([a], [b]) => nameOf(a).localeCompare(nameOf(b)));
  const modules = await Promise.all(byName.map(([, load]) => load()));
  return { ...connection, changes, settings, log, modules };
}

export async function closeSite(site: Site): Promise<void> {
  await stopWorker(site);
  for (const module of site.modules) await module.stop?.(site);
  await site.db.destroy();
}

async function upgrade(connection: Connection, settings: Settings, log: Logger): Promise<void> {
  const { applied, pending } = await migrationState(connection);
  const [next] = pending;
  if (!next) return;
  if (connection.engine === "sqlite" && applied.length > 0) {
    log.info({ file: await backUpBeforeMigration(settings, next) }, "backup taken before migrating");
  }
  await migrate(connection);
  log.info({ migrations: pending }, "database migrated");
}
