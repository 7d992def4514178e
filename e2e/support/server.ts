import { execFile, spawn } from "node:child_process";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import { promisify } from "node:util";
import { freePort } from "../../scripts/free-port.js";

const PROGRAM = join(import.meta.dirname, "../../dist/server/entrelinhas.js");
export const PASSWORD = "marcador de página 42";

/** The built program, serving an empty site from a folder of its own. */
export async function startServer(settings = {}) {
  const DATA_DIR = await mkdtemp(join(tmpdir(), "entrelinhas-e2e-"));
  const PORT = String(await freePort());
  const url = `http://127.0.0.1:${PORT}`;
  const defaults = { PAYMENT_PROVIDER: "simulated", RATE_LIMIT_FACTOR: "1000", LOG_LEVEL: "error" };
  const env = { PATH: process.env.PATH, DATA_DIR, PORT, ...defaults, ...settings };
  let child;

  async function start() {
    child = spawn(process.execPath, [PROGRAM, "serve"], { env, stdio: "inherit" });
    while (!(await fetch(`${url}/api/health`).catch(() => undefined))?.ok) {
      if (child.exitCode !== null) throw new Error("The server did not start.");
      await setTimeout(50);
    }
  }

  async function halt() {
    if (child.kill()) await once(child, "exit");
  }

  /** Runs another command of the program on the same data. */
  const run = (args) => promisify(execFile)(process.execPath, [PROGRAM, ...args], { env });

  /** Calls the API for a test's set-up, so any refusal throws. */
  async function api(method, path, body, token) {
    const isForm = body instanceof FormData;
    const response = await fetch(`${url}/api${path}`, {
      method,
      headers: {
        ...(!isForm && { "content-type": "application/json" }),
        ...(token && { authorization: `Bearer ${token}` }),
      },
      body: isForm ? body : JSON.stringify(body),
    });
    if (!response.ok) throw new Error(`${method} ${path}: ${response.status} ${await response.text()}`);
    return response.status === 204 ? undefined : response.json();
  }

  const signedIn = ({ token, user }) => ({
    id: user._id,
    name: user.name,
    email: user.email,
    token,
    api: (method, path, body) => api(method, path, body, token),
  });

  await start();
  return {
    url,
    dataDir: DATA_DIR,
    run,
    api,
    async reader(name = "Leitora de Teste") {
      const account = { name, email: `${randomUUID()}@example.com`, password: PASSWORD, confirmPassword: PASSWORD };
      return signedIn(await api("POST", "/users/register", account));
    },
    logIn: (email) => api("POST", "/users/login", { email, password: PASSWORD }).then(signedIn),
    async restart() {
      await halt();
      await start();
    },
    async stop() {
      await halt();
      await rm(DATA_DIR, { recursive: true, force: true });
    },
  };
}
