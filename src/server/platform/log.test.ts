import { spawn } from "node:child_process";
import { once } from "node:events";
import { existsSync, openSync } from "node:fs";
import { Writable } from "node:stream";
import { expect, onTestFinished, test } from "vitest";
import { freshEnvironment } from "~/server/testing/test-site";
import { PROGRAM } from "../../../dev/program";
import { freePort } from "../../../scripts/free-port.js";
import { createLog } from "./log";
import { readSettings } from "./settings";

test("an error is logged without the row or address that it quotes", async () => {
  const written = [];
  const output = new Writable({ write: (text, _, done) => done(null, written.push(text)) });
  const log = createLog(readSettings({}), output);
  const quoting = { code: "23502", detail: "Failing row contains ($argon2id$…)", input: "smtp://ana:senha@mail" };
  log.error({ err: Object.assign(new Error("null value"), quoting) }, "request failed");
  await expect.poll(() => written).toHaveLength(1);
  expect(JSON.parse(written[0]).err).toEqual({
    type: "Error",
    code: "23502",
    message: "null value",
    stack: expect.stringContaining("log.test.ts"),
  });
});

test.runIf(existsSync("/dev/full"))("a site whose log is on a full disk keeps serving, and still stops", async () => {
  const env = { ...(await freshEnvironment()), LOG_LEVEL: "info", PORT: String(await freePort()) };
  const stdio = ["ignore", openSync("/dev/full", "w"), "inherit"];
  const child = spawn(process.execPath, [PROGRAM, "serve"], { env, stdio });
  onTestFinished(() => child.kill("SIGKILL"));
  let answers = 0;
  const ask = () => fetch(`http://127.0.0.1:${env.PORT}/api/health`).then(() => ++answers);
  await expect.poll(ask, { timeout: 50_000 }).toBe(5);
  child.kill();
  expect(await once(child, "exit")).toEqual([0, null]);
});
