// Installs the package outside the checkout, as an operator would, and tries a site on it.
// `node scripts/check-package.js` packs it with no dev tooling at hand; with `git`, it installs this repository's last commit.
import assert from "node:assert/strict";
import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { cpSync, mkdtempSync, rmSync, symlinkSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import { pathToFileURL } from "node:url";
import sharp from "sharp";
import { freePort } from "./free-port.js";

const RELEASE_SOURCES = ["package.json", "tsconfig.json", "vite.config.ts", "src", "scripts", "docs"];
const TEST_CODE = /\.test\.ts$|\/testing$/;

const checkout = join(import.meta.dirname, "..");
const folder = mkdtempSync(join(tmpdir(), "entrelinhas-package-"));
const program = join(folder, "node_modules/.bin/entrelinhas");
const npm = (cwd, ...args) =>
  execFileSync("npm", args, { cwd, encoding: "utf8", stdio: ["ignore", "pipe", "inherit"] });

try {
  const source = process.argv[2] === "git" ? `git+${pathToFileURL(checkout)}` : pack();
  writeFileSync(join(folder, "package.json"), "{}");
  npm(folder, "install", source);
  writeFileSync(join(folder, "livros.csv"), "titulo,autor\nDom Casmurro,Machado de Assis\n");
  execFileSync(program, ["import-books", "livros.csv"], {
    cwd: folder,
    env: { PATH: process.env.PATH },
    stdio: "pipe",
  });
  await whileServing(checkSite);
  console.log(`The site works when installed from ${source}`);
} finally {
  rmSync(folder, { recursive: true, force: true });
}

function pack() {
  const copy = join(folder, "source");
  for (const path of RELEASE_SOURCES) {
    cpSync(join(checkout, path), join(copy, path), { recursive: true, filter: (file) => !TEST_CODE.test(file) });
  }
  symlinkSync(join(checkout, "node_modules"), join(copy, "node_modules"));
  const output = npm(copy, "pack", "--silent", "--pack-destination", folder);
  return join(folder, output.trim().split("\n").at(-1));
}

async function whileServing(check) {
  const env = { PATH: process.env.PATH, PORT: String(await freePort()), LOG_LEVEL: "warn" };
  const url = `http://127.0.0.1:${env.PORT}`;
  const child = spawn(program, ["serve"], { cwd: folder, env, stdio: "pipe" });
  child.stderr.pipe(process.stderr);
  const exited = once(child, "exit");
  const get = async (path, options) => {
    const response = await fetch(url + path, options);
    assert(response.ok, `${path} answered ${response.status}`);
    return response;
  };
  try {
    for (let tries = 0; !(await get("/api/health").catch(() => false)); tries++) {
      assert(child.exitCode === null && tries < 600, "The site did not start.");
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

async function checkSite(get) {
  const { items } = await (await get("/api/books/search?q=dom+casmurro")).json();
  assert.match(await (await get(`/livro/${items[0].id}`)).text(), /Machado de Assis/);
  // Drawing needs its own process, satori's WebAssembly, sharp and the fonts.
  const preview = await get(`/previa/livro/${items[0].id}.jpg`);
  const { format, width, height } = await sharp(Buffer.from(await preview.arrayBuffer())).metadata();
  assert.deepEqual([format, width, height], ["jpeg", 1200, 630]);
  assert.match(await (await get("/termos")).text(), /Assinatura Premium/);
  await get("/icon-512.png");
  const password = "marcador de página 42";
  const body = JSON.stringify({ name: "Ana", email: "ana@example.com", password, confirmPassword: password });
  await get("/api/users/register", { method: "POST", headers: { "content-type": "application/json" }, body });
}
