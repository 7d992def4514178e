import { execFile } from "node:child_process";
import { join } from "node:path";
import { promisify } from "node:util";
import { HOUR, MINUTE } from "~/common/dates";
import { PACKAGE_ROOT } from "~/server/package-root";
import type { Db } from "~/server/platform/db/database";
import type { Job } from "~/server/platform/module";
import type { Site } from "~/server/platform/site";
import { buildRecommendations, lastIdOf } from "./build";

/** Up to here a build is a few short steps. Beyond it, its time and memory belong in a process that ends. */
const SMALL_SITE = { opinions: 10_000, books: 200_000 };

export const buildJobs: Job[] = [
  {
    name: "build-recommendations",
    everyMs: MINUTE,
    async run({ db }, signal) {
      if (await isSmall(db)) await buildRecommendations(db, signal);
    },
  },
  {
    name: "build-recommendations-apart",
    everyMs: HOUR,
    async run(site, signal) {
      if (!(await isSmall(site.db))) await buildInOwnProcess(site, signal);
    },
  },
];

async function isSmall(db: Db): Promise<boolean> {
  const opinions = (await lastIdOf(db, "library_items")) + (await lastIdOf(db, "reviews"));
  return opinions <= SMALL_SITE.opinions && (await lastIdOf(db, "books")) <= SMALL_SITE.books;
}

async function buildInOwnProcess({ settings: { DATA_DIR, DATABASE_URL } }: Site, signal: AbortSignal): Promise<void> {
  const command = [join(PACKAGE_ROOT, "dist/server/entrelinhas.js"), "build-recommendations"];
  await promisify(execFile)(process.execPath, command, { env: { ...process.env, DATA_DIR, DATABASE_URL }, signal });
}
