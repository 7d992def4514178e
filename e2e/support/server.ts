import { execFile } from "node:child_process";
import { randomUUID } from "node:crypto";
import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { promisify } from "node:util";
import { StandIn } from "../../dev/mercadopago/stand-in";
import { PROGRAM, startProgram } from "../../dev/program";
import { freePort } from "../../scripts/free-port.js";

export const PASSWORD = "marcador de página 42";

const DEFAULTS = {
  RATE_LIMIT_FACTOR: "1000",
  LOG_LEVEL: "error",
  CONTACT_EMAIL: "contato@example.com",
  CONTACT_PHONE: "(51) 0000-0000",
};

/** The built program, serving an empty site from a folder of its own. */
export async function startServer(settings = {}) {
  const DATA_DIR = await mkdtemp(join(tmpdir(), "entrelinhas-e2e-"));
  const provider = await StandIn.start();
  const PORT = String(await freePort());
  const env = { PATH: process.env.PATH, DATA_DIR, PORT, ...DEFAULTS, ...provider.settings, ...settings };
  let server = await startProgram(env);
  const { url } = server;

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
      await server.stop();
      server = await startProgram(env);
    },
    async stop() {
      await server.stop();
      provider.stop();
      await rm(DATA_DIR, { recursive: true, force: true });
    },
  };
}
