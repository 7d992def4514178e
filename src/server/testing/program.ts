import { execFile, spawn } from "node:child_process";
import { once } from "node:events";
import { promisify } from "node:util";
import { expect, onTestFinished } from "vitest";
import { PROGRAM } from "../../../dev/program";
import { freePort } from "../../../scripts/free-port.js";

/** Runs a command of the built program to its end, whatever its exit code. */
export async function runCommand(args, env = {}, input = "") {
  const running = promisify(execFile)(process.execPath, [PROGRAM, ...args], { env, maxBuffer: 2 ** 26 });
  onTestFinished(() => running.child.kill("SIGKILL"));
  running.child.stdin.end(input);
  const { code = 0, stdout, stderr } = await running.catch((failure) => failure);
  return { code, stdout, stderr };
}

/** The built program, serving on a free port until the test ends. */
export async function servedSite(environment) {
  const PORT = String(await freePort());
  const url = `http://127.0.0.1:${PORT}`;
  const env = { ...environment, PORT };
  const child = spawn(process.execPath, [PROGRAM, "serve"], { env, stdio: ["ignore", "pipe", "inherit"] });
  const closed = once(child, "close");
  let output = "";
  child.stdout.setEncoding("utf8").on("data", (text) => {
    output += text;
  });
  const stop = async (signal = "SIGTERM") => {
    child.kill(signal);
    return (await closed)[0];
  };
  onTestFinished(() => stop("SIGKILL"));

  async function api(method, path, { body, token, headers } = {}) {
    const isJson = body && !(body instanceof FormData);
    const response = await fetch(`${url}/api${path}`, {
      method,
      body: isJson ? JSON.stringify(body) : body,
      headers: {
        ...(isJson && { "content-type": "application/json" }),
        ...(token && { authorization: `Bearer ${token}` }),
        ...headers,
      },
    });
    return { status: response.status, headers: response.headers, body: await response.json().catch(() => undefined) };
  }

  await expect
    .poll(async () => child.exitCode ?? (await api("GET", "/health")).status, { timeout: 50_000 })
    .toBeTruthy();
  await expect.poll(async () => (await api("GET", "/health")).status, { timeout: 20_000 }).toBe(200);
  return { url, port: Number(PORT), api, stop, output: () => output };
}
