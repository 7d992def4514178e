// Finds the outside programs that tests and benchmarks use.
import { existsSync, readdirSync } from "node:fs";
import { delimiter, join } from "node:path";

const onPath = (process.env.PATH ?? "").split(delimiter);

/** @returns {string | undefined} the folder that holds `initdb` and `postgres` */
export function postgresPrograms() {
  const debian = "/usr/lib/postgresql";
  const versions = existsSync(debian) ? readdirSync(debian).sort((a, b) => Number(b) - Number(a)) : [];
  const folders = [...versions.map((version) => join(debian, version, "bin")), ...onPath];
  return folders.find((folder) => ["initdb", "postgres"].every((name) => existsSync(join(folder, name))));
}

/** @returns {string | undefined} the system's Chromium or Chrome */
export function systemChromium(...preferredNames) {
  const names = [...preferredNames, "chromium", "chromium-browser", "google-chrome"];
  const candidates = onPath.flatMap((folder) => names.map((name) => join(folder, name)));
  return process.env.CHROMIUM_PATH ?? candidates.find((path) => existsSync(path));
}

/** @returns {string | undefined} */
export function findProgram(name) {
  return [...onPath, "/usr/sbin"].map((folder) => join(folder, name)).find((path) => existsSync(path));
}

/** Never in CI, where a test that needs the program must fail without it. */
export const isMissing = (name) => !process.env.REQUIRE_PROGRAMS && !findProgram(name);
