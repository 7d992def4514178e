// A throw-away PostgreSQL server on loopback, for tests and benchmarks.
import { execFile, execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { chownSync, mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { promisify } from "node:util";
import { freePort } from "./free-port.js";
import { findProgram, postgresPrograms } from "./programs.js";

export async function startPostgres({ durable = false } = {}) {
  const folder = mkdtempSync(join(tmpdir(), "entrelinhas-postgres-"));
  const owner = unprivilegedOwner();
  if (owner) chownSync(folder, owner.uid, owner.gid);
  const run = (program, ...args) =>
    promisify(execFile)(join(postgresPrograms(), program), ["-D", join(folder, "data"), ...args], {
      ...owner,
      cwd: folder,
    });

  const port = await freePort();
  const settings = [`port=${port}`, "listen_addresses=127.0.0.1", `unix_socket_directories=${folder}`];
  if (!durable) settings.push("fsync=off", "synchronous_commit=off", "full_page_writes=off");
  const options = settings.map((setting) => `-c ${setting}`).join(" ");
  const start = () => run("pg_ctl", "start", "-w", "-l", join(folder, "log"), "-o", options);
  const halt = () => run("pg_ctl", "stop", "-w", "-m", "immediate");

  await run("initdb", "-U", "postgres", "-A", "trust", "-E", "UTF8", "--no-locale", "--no-sync");
  await start();
  return {
    url: `postgres://postgres@127.0.0.1:${port}/postgres`,
    async restart() {
      await halt();
      await start();
    },
    async stop() {
      await halt();
      rmSync(folder, { recursive: true, force: true });
    },
  };
}

/** PgBouncer in session mode, with its default settings, in front of the server at `serverUrl`. */
export async function startPgBouncer(serverUrl) {
  const folder = mkdtempSync(join(tmpdir(), "entrelinhas-pgbouncer-"));
  const owner = unprivilegedOwner();
  if (owner) chownSync(folder, owner.uid, owner.gid);
  const url = new URL(serverUrl);
  const databases = `[databases]\n* = host=${url.hostname} port=${url.port} user=${url.username}`;
  url.port = String(await freePort());
  const settings = [
    "listen_addr=127.0.0.1",
    `listen_port=${url.port}`,
    "unix_socket_dir=",
    "auth_type=any",
    "pool_mode=session",
  ];
  writeFileSync(join(folder, "ini"), [databases, "[pgbouncer]", ...settings, ""].join("\n"));

  const child = spawn(findProgram("pgbouncer"), ["ini"], { ...owner, cwd: folder });
  const closed = once(child, "close");
  await new Promise((resolve, reject) => {
    child.stderr.on("data", (text) => text.includes("process up") && resolve());
    closed.then(() => reject(new Error("PgBouncer did not start.")), reject);
  });
  return {
    url: url.href,
    async stop() {
      child.kill("SIGKILL");
      await closed;
      rmSync(folder, { recursive: true, force: true });
    },
  };
}

/** PostgreSQL and PgBouncer refuse to run as root. */
function unprivilegedOwner() {
  if (process.getuid?.() !== 0) return undefined;
  const id = (flag) => Number(execFileSync("id", [flag, "nobody"], { encoding: "utf8" }));
  return { uid: id("-u"), gid: id("-g") };
}
