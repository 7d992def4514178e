import type { Logger } from "pino";
import { refreshStaleBooks } from "~/server/catalogue/books/stale-books";
import { backUpBeforeMigration } from "~/server/operations/backup/before-migration";
import { makeDataDir } from "~/server/platform/data-dir";
import { connect } from "~/server/platform/db/connect";
import type { Connection } from "~/server/platform/db/database";
import { migrate, migrationState } from "~/server/platform/db/migrate";
import { declareReferences } from "~/server/platform/references/declared";
import type { Settings } from "~/server/platform/settings";

const referenceFiles = import.meta.glob<never>("../*/*/references.ts", { import: "default", eager: true });
for (const references of Object.values(referenceFiles)) declareReferences(references);

/** Connects and migrates. */
export async function openDatabase(settings: Settings, log: Logger): Promise<Connection> {
  await makeDataDir(settings);
  const connection = await connect(settings, log);
  try {
    await upgrade(connection, settings, log);
    await refreshStaleBooks(connection.db);
    return connection;
  } catch (error) {
    await connection.db.destroy();
    throw error;
  }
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
