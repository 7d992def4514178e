import { fork } from "node:child_process";
import { once } from "node:events";
import { availableParallelism } from "node:os";

const DEFAULT_THREADS = 4;

/**
 * Pictures are encoded on Node's thread pool, whose size is fixed before any of our code runs. Where it is too small
 * for the cores and the reading of files, the command starts again as a child with a larger one.
 */
export async function onEveryCore(command: () => Promise<void>): Promise<void> {
  const threads = availableParallelism() + 1;
  if (process.env.UV_THREADPOOL_SIZE || threads <= DEFAULT_THREADS) {
    // However the parent is ended, the child ends with it.
    process.once("disconnect", () => process.exit(1));
    process.channel?.unref();
    return command();
  }
  const [, program = "", ...args] = process.argv;
  const child = fork(program, args, { env: { ...process.env, UV_THREADPOOL_SIZE: String(threads) } });
  await once(child, "exit");
  process.exitCode = child.exitCode ?? 1;
}
