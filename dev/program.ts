import { type ChildProcess, spawn } from "node:child_process";
import { once } from "node:events";
import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import type { Environment } from "~/server/platform/settings";

export const PROGRAM = join(import.meta.dirname, "../dist/server/entrelinhas.js");

export interface Server {
  url: string;
  process: ChildProcess;
  stop(): Promise<void>;
}

/** Starts the built program's `serve`, or the given script, and waits until it is healthy on `PORT`. */
export async function startProgram(
  env: Environment,
  { args = [PROGRAM, "serve"], isQuiet = false } = {},
): Promise<Server> {
  const url = `http://127.0.0.1:${env.PORT}`;
  const child = spawn(process.execPath, args, { env, stdio: ["ignore", isQuiet ? "ignore" : "inherit", "inherit"] });
  while (!(await fetch(`${url}/api/health`).catch(() => undefined))?.ok) {
    if ((child.exitCode ?? child.signalCode) !== null) throw new Error("The server did not start.");
    await setTimeout(20);
  }
  return {
    url,
    process: child,
    async stop() {
      if (child.kill()) await once(child, "exit");
    },
  };
}
