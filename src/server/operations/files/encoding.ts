import { once } from "node:events";
import { createRequire } from "node:module";
import { Worker } from "node:worker_threads";
import { Turns } from "~/server/platform/turns";

const DETECT = `
  const { parentPort, workerData } = require("node:worker_threads");
  parentPort.postMessage(require(workerData.chardet).detect(workerData.bytes));`;

// One at a time, since each thread has a heap of its own.
const threads = new Turns(1);

/** The encoding that chardet names. It takes 300 ms a megabyte and never yields, so it runs on another thread. */
export function detectEncoding(bytes: Buffer): Promise<string> {
  return threads.take(async () => {
    const workerData = { bytes, chardet: createRequire(import.meta.url).resolve("chardet") };
    const [name] = await once(new Worker(DETECT, { eval: true, workerData }), "message");
    return name ?? "";
  });
}
