import { hash } from "node:crypto";
import iconv from "iconv-lite";
import { detect } from "jschardet";

const NARROW = ["utf-8", "windows-1252"];
const WIDE = ["utf-16", "utf-16le", "utf-16be"];
/** At about 0.1 ms each, enough for a large shelf. The rest of a longer file is asked about a chunk at a time. */
const MAX_CELLS = 10_000;
const MAX_HELD_BYTES = 1024 * 1024;

/** Bytes that are not text have no encoding; whoever parses them says so. */
const encodingOf = (bytes: Buffer, detectEncodings: string[]) => detect(bytes, { detectEncodings }).encoding ?? "utf-8";

/** UTF-16 holds for a whole file, since its cells cannot be told apart before it is decoded. */
export const wideEncodingOf = (start: Buffer) => /^utf-16.*/i.exec(encodingOf(start, [...NARROW, ...WIDE]))?.[0];

/** A file is read for its header, to be checked and to be imported. The detector is asked about each part once. */
export function decoderByParts(): (chunks: AsyncIterable<Buffer>) => AsyncGenerator<string> {
  const encodings = new Map<string, string>();
  function toText(bytes: Buffer): string {
    const part = hash("sha1", bytes, "base64");
    const encoding = encodings.get(part) ?? encodingOf(bytes, NARROW);
    encodings.set(part, encoding);
    return iconv.decode(bytes, encoding);
  }
  return (chunks) => decodeByParts(chunks, toText);
}

/** Real exports mix UTF-8 and Windows-1252 within a row, so the detector is asked about each cell. */
async function* decodeByParts(chunks: AsyncIterable<Buffer>, toText: (bytes: Buffer) => string) {
  const cells = new Map<string, string>();
  function decodeCell(cell: string): string {
    if (!/[\x80-\xff]/.test(cell)) return cell;
    if (!cells.has(cell)) cells.set(cell, toText(Buffer.from(cell, "latin1")));
    return cells.get(cell) ?? cell;
  }
  for await (const chunk of endingOnWholeCharacters(chunks)) {
    yield cells.size > MAX_CELLS ? toText(chunk) : chunk.toString("latin1").replace(/[^,;|\t\n]+/g, decodeCell);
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
