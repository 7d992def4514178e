import { existsSync } from "node:fs";
import { access, constants, mkdir, readdir, realpath, rm } from "node:fs/promises";
import { basename, dirname, join, resolve } from "node:path";
import { inScratchFolder } from "~/server/platform/data-dir";
import { sqlitePath } from "~/server/platform/db/connect";
import { migrationState } from "~/server/platform/db/migrate";
import { OperatorError } from "~/server/platform/errors";
import type { Settings } from "~/server/platform/settings";
import { pack } from "./archive";
import { withHandle, withPostgres } from "./connections";
import { copyFromPostgres } from "./from-postgres";

const MIGRATION_BACKUPS_KEPT = 3;

/** Saves one instant of the whole database, on either engine, without migrating it or holding up a running site. */
export async function backUp(settings: Settings, file: string): Promise<void> {
  await access(dirname(resolve(file)), constants.W_OK);
  await inScratchFolder(settings, async (folder) => {
    await refuseDatabaseAsTarget(settings, file);
    const copy = join(folder, "copy.sqlite");
    await (settings.DATABASE_URL ? copyPostgres(settings.DATABASE_URL, copy) : copySqlite(sqlitePath(settings), copy));
    await pack(copy, file);
  });
}

/** Returns the file. Older ones go, since they hold the data of accounts that have since been deleted. */
export async function backUpBeforeMigration(settings: Settings, migration: string): Promise<string> {
  const folder = join(settings.DATA_DIR, "before-migration");
  await mkdir(folder, { recursive: true });
  const file = join(folder, `${migration}.backup`);
  await backUp(settings, file);
  const earlier = (await readdir(folder)).filter((name) => name.endsWith(".backup") && name < basename(file)).sort();
  for (const name of earlier.slice(0, 1 - MIGRATION_BACKUPS_KEPT)) await rm(join(folder, name), { force: true });
  return file;
}

async function refuseDatabaseAsTarget(settings: Settings, file: string): Promise<void> {
  const isInDataDir = (await realpath(dirname(resolve(file)))) === (await realpath(settings.DATA_DIR));
  if (isInDataDir && /\.sqlite(-wal|-shm)?$/.test(file)) {
    throw new OperatorError("esse nome é reservado aos arquivos do site. Grave o backup em outra pasta.");
  }
}

async function copySqlite(path: string, copy: string): Promise<void> {
  if (!existsSync(path))
    throw new OperatorError(`não há um site em ${dirname(path)}. Confira DATA_DIR e DATABASE_URL.`);
  await withHandle(path, (file) => file.prepare("vacuum into ?").run(copy));
}

function copyPostgres(url: string, copy: string): Promise<void> {
  return withPostgres(url, async (postgres) => {
    const { applied } = await migrationState(postgres);
    if (applied.length === 0) throw new OperatorError("não há um site nesse banco. Confira DATABASE_URL.");
    await copyFromPostgres(postgres, copy);
  });
}
