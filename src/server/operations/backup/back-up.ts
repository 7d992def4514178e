import { existsSync } from "node:fs";
import { access, constants, mkdir, realpath } from "node:fs/promises";
import { dirname, join, resolve } from "node:path";
import { addToErasureFile } from "~/server/operations/personal-data/erasure-record";
import { inScratchFolder } from "~/server/platform/data-dir";
import { sqlitePath } from "~/server/platform/db/connect";
import { migrationState } from "~/server/platform/db/migrate";
import { OperatorError } from "~/server/platform/errors";
import type { Settings } from "~/server/platform/settings";
import { pack } from "./archive";
import { withHandle, withPostgres } from "./connections";
import { databaseIn, packFolder } from "./folder";
import { copyFromPostgres } from "./from-postgres";
import { knownErasures } from "./known-erasures";

/** Saves one instant of the whole database, on either engine, without migrating it or holding up a running site. */
export function backUp(settings: Settings, file: string): Promise<void> {
  return withCopy(settings, file, (copy) => pack(copy, file));
}

/** The same data as a folder, in which only new images and the database are written each time. */
export async function backUpToFolder(settings: Settings, folder: string): Promise<void> {
  await mkdir(folder, { recursive: true, mode: 0o700 });
  await withCopy(settings, databaseIn(folder), (copy) => packFolder(copy, folder));
  await addToErasureFile(folder, await knownErasures(settings));
}

async function withCopy(settings: Settings, file: string, save: (copy: string) => Promise<void>): Promise<void> {
  await access(dirname(resolve(file)), constants.W_OK);
  await inScratchFolder(settings, async (folder) => {
    await refuseDatabaseAsTarget(settings, file);
    const copy = join(folder, "copy.sqlite");
    await (settings.DATABASE_URL ? copyPostgres(settings.DATABASE_URL, copy) : copySqlite(sqlitePath(settings), copy));
    await save(copy);
  });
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
