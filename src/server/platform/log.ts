import type { Writable } from "node:stream";
import { type Logger, pino } from "pino";
import { errorCode } from "./db/failures";
import type { Settings } from "./settings";

const BATCH_MS = 50;
const MAX_UNREAD_BYTES = 4 * 1024 * 1024;

/** One JSON object a line. */
export function createLog({ LOG_LEVEL }: Settings, output: Writable): Logger {
  const options = {
    level: LOG_LEVEL,
    formatters: { level: (level: string) => ({ level }) },
    serializers: { err: describeError },
  };
  return pino(options, destinationFor(output));
}

/** Only these fields: others, such as PostgreSQL's `detail`, quote the row that failed. */
function describeError(error: unknown) {
  if (!(error instanceof Error)) return { message: String(error) };
  return { type: error.name, code: errorCode(error) || undefined, message: error.message, stack: error.stack };
}

const destinations = new WeakMap<Writable, ReturnType<typeof batched>>();

function destinationFor(output: Writable) {
  const destination = destinations.get(output) ?? batched(output);
  destinations.set(output, destination);
  return destination;
}

/**
 * A full disk or a stuck collector loses lines and never stops the site. pino's own buffered destination would
 * throw on the first, and retry forever on exit.
 */
function batched(output: Writable) {
  let lines = "";
  const flush = () => {
    if (lines && output.writableLength < MAX_UNREAD_BYTES) output.write(lines);
    lines = "";
  };
  output.on("error", () => {});
  process.on("exit", flush);
  return {
    write(line: string) {
      if (!lines) setTimeout(flush, BATCH_MS).unref();
      lines += line;
    },
  };
}
