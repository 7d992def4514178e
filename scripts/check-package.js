// Installs the package outside the checkout, as an operator would, and tries `demo` and `serve`.
// `node scripts/check-package.js` installs from `npm pack`; with `git`, from this repository's last commit.
import assert from "node:assert/strict";
import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import { pathToFileURL } from "node:url";
import sharp from "sharp";
import { freePort } from "./free-port.js";

const checkout = join(import.meta.dirname, "..");
const folder = mkdtempSync(join(tmpdir(), "entrelinhas-package-"));
const npm = (cwd, ...args) =>
  execFileSync("npm", args, { cwd, encoding: "utf8", stdio: ["ignore", "pipe", "inherit"] });

try {
  const source = process.argv[2] === "git" ? `git+${pathToFileURL(checkout)}` : pack();
  writeFileSync(join(folder, "package.json"), "{}");
  npm(folder, "install", source);
  await whileRunning("demo", checkDemo);
  await whileRunning("serve", checkServe);
  console.log(`demo and serve work when installed from ${source}`);
} finally {
  rmSync(folder, { recursive: true, force: true });
}

function pack() {
  const output = npm(checkout, "pack", "--silent", "--pack-destination", folder);
  return join(folder, output.trim().split("\n").at(-1));
}

async function whileRunning(command, check) {
  const env = { PATH: process.env.PATH, PORT: String(await freePort()), LOG_LEVEL: "warn" };
  const url = `http://127.0.0.1:${env.PORT}`;
  const child = spawn(join(folder, "node_modules/.bin/entrelinhas"), [command], { cwd: folder, env, stdio: "pipe" });
  child.stderr.pipe(process.stderr);
  const exited = once(child, "exit");
  const get = async (path, options) => {
    const response = await fetch(url + path, options);
    assert(response.ok, `${command}: ${path} answered ${response.status}`);
    return response;
  };
  try {
    for (let tries = 0; !(await get("/api/health").catch(() => false)); tries++) {
      assert(child.exitCode === null && tries < 600, `${command} did not start.`);
      await setTimeout(200);
    }
    const home = await (await get("/")).text();
    await get(/\/assets\/[^"]+\.js/.exec(home)[0]);
    await check(get);
  } finally {
    child.kill();
    await exited;
  }
  assert.equal(child.exitCode, 0);
}

async function checkDemo(get) {
  const { items } = await (await get("/api/books/search?q=dom+casmurro")).json();
  assert.match(await (await get(`/livro/${items[0].id}`)).text(), /Machado de Assis/);
  await get(items[0].cover);
  // Drawing needs its own process, satori's WebAssembly, sharp and the fonts.
  const preview = await get(`/previa/livro/${items[0].id}.jpg`);
  const { format, width, height } = await sharp(Buffer.from(await preview.arrayBuffer())).metadata();
  assert.deepEqual([format, width, height], ["jpeg", 1200, 630]);
}

async function checkServe(get) {
  assert.equal((await (await get("/api/books/search?q=dom+casmurro")).json()).total, 0);
  assert.match(await (await get("/termos")).text(), /Assinatura Premium/);
  await get("/icon-512.png");
  const password = "marcador de página 42";
  const body = JSON.stringify({ name: "Ana", email: "ana@example.com", password, confirmPassword: password });
  await get("/api/users/register", { method: "POST", headers: { "content-type": "application/json" }, body });
}
