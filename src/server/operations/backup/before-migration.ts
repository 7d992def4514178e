import { existsSync } from "node:fs";
import { mkdir, readdir, rm, stat } from "node:fs/promises";
import { basename, join } from "node:path";
import { DAY } from "~/common/dates";
import type { Settings } from "~/server/platform/settings";

// Few and short-lived, because they hold the data of accounts erased since.
const KEPT = 3;
const LIFETIME = 14 * DAY;

const folderOf = ({ DATA_DIR }: Settings) => join(DATA_DIR, "before-migration");

/** Returns the file. */
export async function backUpBeforeMigration(settings: Settings, migration: string): Promise<string> {
  const { backUp } = await import("./back-up");
  const folder = folderOf(settings);
  await mkdir(folder, { recursive: true });
  const file = join(folder, `${migration}.backup`);
  await backUp(settings, file);
  const earlier = (await readdir(folder)).filter((name) => name.endsWith(".backup") && name < basename(file)).sort();
  for (const name of earlier.slice(0, 1 - KEPT)) await rm(join(folder, name), { force: true });
  return file;
}

export async function expireMigrationBackups(settings: Settings): Promise<void> {
  const folder = folderOf(settings);
  for (const name of existsSync(folder) ? await readdir(folder) : []) {
    const file = join(folder, name);
    if (name.includes(".backup") && (await stat(file)).mtimeMs < Date.now() - LIFETIME) await rm(file, { force: true });
  }
}
