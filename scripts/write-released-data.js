// Usage: node scripts/write-released-data.js PROGRAM FOLDER
// Has a released program store a small fictional site, and saves what it wrote, for tests of upgrades.
import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import { gzipSync } from "node:zlib";
import { freePort } from "./free-port.js";
import { startPostgres } from "./postgres.js";
import { postgresPrograms } from "./programs.js";
import { liveIn, PASSWORD } from "./released-story.js";

const [program, folder] = process.argv.slice(2);
const DATA_DIR = mkdtempSync(join(tmpdir(), "entrelinhas-released-"));
const env = { DATA_DIR, PORT: await freePort(), PAYMENT_PROVIDER: "simulated", RATE_LIMIT_FACTOR: 100 };
const run = (args, more) =>
  execFileSync(process.execPath, [program, ...args], { env: { ...env, ...more }, input: PASSWORD });
const save = (name, content) => writeFileSync(join(folder, name), name.endsWith(".gz") ? gzipSync(content) : content);

run(["create-admin", "--email", "admin@example.com", "--name", "Admin (fictícia)"]);
const server = spawn(process.execPath, [program, "serve"], { env, stdio: "ignore" });
try {
  while (!(await clientOf()("GET", "/health").catch(() => false))) await setTimeout(100);
  const { libraryExport, ...answers } = await liveIn(clientOf);
  save("library.csv", libraryExport);
  save("answers.json.gz", JSON.stringify({ writtenAt: Date.now(), password: PASSWORD, ...answers }));
} finally {
  server.kill();
  await once(server, "close");
}
save("database.sqlite.gz", readFileSync(join(DATA_DIR, "entrelinhas.sqlite")));
run(["backup", join(folder, "site.backup")]);

const postgres = await startPostgres();
try {
  run(["move-to-postgres"], { DATABASE_URL: postgres.url });
  const dump = execFileSync(join(postgresPrograms(), "pg_dump"), ["--inserts", "--no-owner", postgres.url]);
  save("postgres.sql.gz", String(dump).replace(/^\\(un)?restrict .*$/gm, ""));
} finally {
  await postgres.stop();
  rmSync(DATA_DIR, { recursive: true });
}

function clientOf(token) {
  return async (method, path, fields) => {
    const headers = { ...(token && { authorization: `Bearer ${token}` }) };
    const response = await fetch(`http://127.0.0.1:${env.PORT}/api${path}`, {
      method,
      headers,
      body: fields && toBody(fields),
    });
    const text = String(Buffer.from(await response.arrayBuffer()));
    if (!response.ok) throw Object.assign(new Error(`${method} ${path}: ${text}`), { status: response.status });
    return response.headers.get("content-type")?.includes("json") ? JSON.parse(text) : text;
  };
}

function toBody(fields) {
  if (!Object.values(fields).some((value) => value instanceof Blob))
    return new Blob([JSON.stringify(fields)], { type: "application/json" });
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) for (const item of [value].flat()) form.append(name, item);
  return form;
}
