import { existsSync } from "node:fs";
import { rm, stat } from "node:fs/promises";
import { join } from "node:path";
import type Database from "better-sqlite3";
import { saveErasures } from "~/server/operations/personal-data/erasure-record";
import { inScratchFolder } from "~/server/platform/data-dir";
import { sqlitePath } from "~/server/platform/db/connect";
import { errorCode, isCorrupt, isLocked } from "~/server/platform/db/failures";
import { migrate, migrationState } from "~/server/platform/db/migrate";
import { OperatorError } from "~/server/platform/errors";
import type { Settings } from "~/server/platform/settings";
import { putInPlace, unpack } from "./archive";
import { withHandle, withPostgres, withSqlite } from "./connections";
import { databaseIn, unpackFolder } from "./folder";
import { copyIntoPostgres } from "./into-postgres";
import { knownErasures } from "./known-erasures";
import { refuseRunningSite, refuseToOverwrite } from "./refusals";

/** Replaces a stopped site's data with a backup from either engine. Until the last step, the old data is untouched. */
export async function restore(settings: Settings, file: string, force: boolean): Promise<void> {
  await inScratchFolder(settings, async (folder) => {
    const copy = join(folder, "copy.sqlite");
    await unpackChecked(file, copy);
    const erasures = await knownErasures(settings);
    await withSqlite(copy, (restored) => migrate(restored).then(() => saveErasures(restored.db, erasures)));
    await load(copy, settings, force);
  });
}

/** Copies the stopped SQLite site in `DATA_DIR` to `DATABASE_URL`, and leaves its file as it was. */
export async function moveToPostgres(settings: Settings, force: boolean): Promise<void> {
  const { DATABASE_URL, DATA_DIR } = settings;
  const path = sqlitePath(settings);
  if (!DATABASE_URL) throw new OperatorError("informe o PostgreSQL de destino em DATABASE_URL.");
  if (!existsSync(path)) throw new OperatorError(`não há um site SQLite em ${DATA_DIR}. Confira DATA_DIR.`);

  await withHandle(path, async (file) => {
    // Held to the end, so that nothing can be written that the move would leave behind.
    lockAlone(file);
    await inScratchFolder(settings, async (folder) => {
      const copy = join(folder, "copy.sqlite");
      file.prepare("vacuum into ?").run(copy);
      await load(copy, settings, force);
    });
  });
}

async function unpackChecked(file: string, copy: string): Promise<void> {
  try {
    if (!(await stat(file)).isDirectory()) await unpack(file, copy);
    else if (existsSync(databaseIn(file))) await unpackFolder(file, copy);
    else refuseFile(file);
    // gzip's checksum vouches for the bytes, so what is left to check is that they are a sound database.
    const verdict = await withHandle(copy, (database) => database.pragma("quick_check", { simple: true }));
    if (verdict !== "ok" || (await withSqlite(copy, migrationState)).applied.length === 0) refuseFile(file);
  } catch (error) {
    if (errorCode(error).startsWith("Z_") || isCorrupt(error)) refuseFile(file);
    throw error;
  }
}

function refuseFile(file: string): never {
  throw new OperatorError(`${file} não é um backup do Entrelinhas ou está danificado. Nada foi alterado.`);
}

/** Brings a scratch copy up to this program's version, then makes it the site's data. */
async function load(copy: string, settings: Settings, force: boolean): Promise<void> {
  await withSqlite(copy, migrate);
  await withHandle(copy, foldLog);

  const { DATABASE_URL } = settings;
  if (!DATABASE_URL) return replaceSqlite(copy, sqlitePath(settings), force);
  await withHandle(copy, (source) => withPostgres(DATABASE_URL, (target) => copyIntoPostgres(source, target, force)));
}

async function replaceSqlite(copy: string, path: string, force: boolean): Promise<void> {
  try {
    if (existsSync(path)) {
      await withHandle(path, (file) => {
        lockAlone(file);
        foldLog(file);
      });
      if (!force) await withSqlite(path, ({ db }) => refuseToOverwrite(db));
    }
  } catch (error) {
    if (!isCorrupt(error)) throw error;
    if (!force) throw new OperatorError("o banco de destino está danificado. Para substituí-lo, use --force.");
  }
  // SQLite would apply a log left by the old database to the new one.
  for (const suffix of ["-wal", "-shm"]) await rm(path + suffix, { force: true });
  await putInPlace(copy, path);
}

/** In WAL mode every open connection holds a shared lock, so this fails while any process has the file open. */
function lockAlone(file: Database.Database): void {
  try {
    file.exec("pragma busy_timeout = 500; pragma locking_mode = exclusive; begin exclusive; commit");
  } catch (error) {
    if (isLocked(error)) refuseRunningSite();
    throw error;
  }
}

/** Makes the file whole without its write-ahead log. Closing does the same, but keeps quiet when the disk is full. */
function foldLog(file: Database.Database): void {
  file.pragma("wal_checkpoint(truncate)");
}
