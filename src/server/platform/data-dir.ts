import { mkdir, mkdtemp, readdir, rm, stat } from "node:fs/promises";
import { join } from "node:path";
import { DAY } from "~/common/dates";
import type { Settings } from "./settings";

const SCRATCH = "scratch-";

export async function makeDataDir({ DATA_DIR }: Settings): Promise<void> {
  await mkdir(DATA_DIR, { recursive: true, mode: 0o700 });
}

/** Lends `work` a private folder on the data's own disk, since the system's temporary folder may be memory. */
export async function inScratchFolder<T>(settings: Settings, work: (folder: string) => Promise<T>): Promise<T> {
  await makeDataDir(settings);
  await removeAbandoned(settings.DATA_DIR);
  const folder = await mkdtemp(join(settings.DATA_DIR, SCRATCH));
  try {
    return await work(folder);
  } finally {
    await rm(folder, { recursive: true, force: true });
  }
}

/** A command that was killed leaves its folder behind, with a copy of the database in it. */
async function removeAbandoned(dataDir: string): Promise<void> {
  for (const name of await readdir(dataDir)) {
    if (!name.startsWith(SCRATCH)) continue;
    const found = await stat(join(dataDir, name)).catch(() => undefined);
    if (found && found.mtimeMs < Date.now() - DAY) await rm(join(dataDir, name), { recursive: true, force: true });
  }
}
