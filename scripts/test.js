// Runs Vitest, then Playwright: side by side they starve each other. Words select files: `npm test clubs`.
import { spawn } from "node:child_process";
import { once } from "node:events";
import { accessSync, chmodSync, constants, mkdtempSync, readdirSync, rmSync, statfsSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";

const RUNNERS = [
  { name: "Vitest", command: ["vitest", "run"], folders: ["src", "dev"] },
  { name: "Playwright", command: ["playwright", "test"], folders: ["e2e"] },
];
const MEMORY = "/dev/shm";
const ROOM_NEEDED = 4 * 1024 ** 3;

const words = process.argv.slice(2);
const chosen = RUNNERS.filter(hasChosenFiles);
if (chosen.length === 0) {
  console.error(`No test file has "${words.join('" or "')}" in its path.`);
  process.exit(1);
}

const scratch = folderInMemory() ?? mkdtempSync(join(tmpdir(), "entrelinhas-"));
// PostgreSQL runs as another user.
chmodSync(scratch, 0o711);
// Ctrl+C reaches the runners too; this process stays to clean up.
let isInterrupted = false;
const interrupt = () => {
  isInterrupted = true;
};
process.on("SIGINT", interrupt).on("SIGTERM", interrupt);
const outcomes = [];
for (const runner of chosen) if (!isInterrupted) outcomes.push(await run(runner));
rmSync(scratch, { recursive: true, force: true });
console.log(outcomes.join("\n"));

function hasChosenFiles({ folders }) {
  const paths = folders.flatMap((folder) => readdirSync(folder, { recursive: true }).map((file) => join(folder, file)));
  const tests = paths.filter((path) => /\.(test|spec)\.ts$/.test(path));
  return words.length === 0 || tests.some((path) => words.some((word) => path.includes(word)));
}

/** Databases commit without waiting for a disk there. A container's is often tiny, or refuses to run scripts. */
function folderInMemory() {
  let folder;
  try {
    const { bavail, bsize } = statfsSync(MEMORY);
    if (bavail * bsize < ROOM_NEEDED) return undefined;
    folder = mkdtempSync(join(MEMORY, "entrelinhas-"));
    writeFileSync(join(folder, "script"), "", { mode: 0o700 });
    accessSync(join(folder, "script"), constants.X_OK);
    return folder;
  } catch {
    if (folder) rmSync(folder, { recursive: true });
    return undefined;
  }
}

async function run({ name, command: [program, verb] }) {
  const child = spawn(program, [verb, ...words], {
    env: { ...process.env, TMPDIR: scratch },
    stdio: ["ignore", "inherit", "inherit"],
  });
  process.on("SIGTERM", () => child.kill("SIGINT"));
  const [code] = await once(child, "close");
  if (code !== 0) process.exitCode = 1;
  return `${name} ${code === 0 ? "passed" : "FAILED"} after ${Math.round(process.uptime())} s.`;
}
