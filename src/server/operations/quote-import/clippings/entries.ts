import { createInterface } from "node:readline";
import { openText, unreadable } from "~/server/operations/files/source";
import { readDetails } from "./details";

const MAX_LINES = 500_000;

export interface Entry {
  /** The line on which it starts. */
  row: number;
  /** The lines before its details. */
  heading: string[];
  details: ReturnType<typeof readDetails>;
  body: string[];
}

/** Splits a `My Clippings.txt` at its rules of equals signs, and where one of them was lost. */
export async function* entriesOf(bytes: Buffer, encoding?: string): AsyncGenerator<Entry> {
  const open = await openText(bytes, encoding);
  let entry: Entry | undefined;
  let row = 0;
  for await (const written of createInterface({ input: open(), crlfDelay: Infinity })) {
    if (++row > MAX_LINES) throw unreadable("O arquivo tem linhas demais. Divida-o e importe uma parte de cada vez.");
    const line = written.replaceAll("\ufeff", "").replaceAll("\0", "");
    if (/^\s*={10,}\s*$/.test(line)) {
      if (entry) yield entry;
      entry = undefined;
    } else if (entry?.details) {
      const details = line.includes("|") ? readDetails(line) : null;
      if (details?.clipped) {
        const heading = entry.body.splice(-1);
        yield entry;
        entry = { row: row - 1, heading, details, body: [] };
      } else entry.body.push(line.trimEnd());
    } else if (line.trim()) {
      entry ??= { row, heading: [], details: null, body: [] };
      const details = readDetails(line);
      // A title may start with a dash too.
      if (details && (details.clipped || entry.heading.length > 0)) entry.details = details;
      else entry.heading.push(line);
    }
  }
  if (entry) yield entry;
}
