import { isUtf8 } from "node:buffer";
import iconv from "iconv-lite";
import { detect } from "jschardet";

const NARROW = ["utf-8", "windows-1252"];
const WIDE = ["utf-16", "utf-16le", "utf-16be"];
/** At about 0.1 ms each, enough for any shelf. The rest of a longer file is asked about a chunk at a time. */
const MAX_CELLS = 20_000;
const MAX_HELD_BYTES = 1024 * 1024;

const encodingOf = (bytes: Buffer, detectEncodings = NARROW) =>
  detect(bytes, { detectEncodings }).encoding ?? "windows-1252";

/** UTF-16 holds for a whole file, since its cells cannot be told apart before it is decoded. */
export function wideEncodingOf(start: Buffer): string | undefined {
  return start.includes(0) ? /^utf-16.*/i.exec(encodingOf(start, [...NARROW, ...WIDE]))?.[0] : undefined;
}

/**
 * Real exports mix UTF-8 and Windows-1252 within a row, so the detector is asked about each cell. It is not asked
 * about valid UTF-8, because its first answer costs 50 MB of memory.
 */
export async function* decodeByParts(chunks: AsyncIterable<Buffer>): AsyncGenerator<string> {
  const cells = new Map<string, string>();
  function decodeCell(cell: string): string {
    if (!/[\x80-\xff]/.test(cell)) return cell;
    const bytes = Buffer.from(cell, "latin1");
    if (!cells.has(cell)) cells.set(cell, iconv.decode(bytes, encodingOf(bytes)));
    return cells.get(cell) ?? cell;
  }
  for await (const chunk of endingOnWholeCharacters(chunks)) {
    if (isUtf8(chunk)) yield iconv.decode(chunk, "utf-8");
    else if (cells.size > MAX_CELLS) yield iconv.decode(chunk, encodingOf(chunk));
    else yield chunk.toString("latin1").replace(/[^,;|\t\n]+/g, decodeCell);
  }
}

async function* endingOnWholeCharacters(chunks: AsyncIterable<Buffer>): AsyncGenerator<Buffer> {
  let held: Buffer = Buffer.alloc(0);
  for await (const chunk of chunks) {
    const bytes = Buffer.concat([held, chunk]);
    const end = bytes.length > MAX_HELD_BYTES ? bytes.length : bytes.findLastIndex((byte) => byte < 0x80) + 1;
    if (end > 0) yield bytes.subarray(0, end);
    held = bytes.subarray(end);
  }
  if (held.length > 0) yield held;
}
