import { createReadStream } from "node:fs";
import { pipeline, Readable, type Transform } from "node:stream";
import { setImmediate } from "node:timers/promises";
import { createGunzip } from "node:zlib";
import type { DecoderStream } from "iconv-lite";
import { errorCode } from "~/server/platform/db/failures";
import { invalid } from "~/server/platform/errors";

/** A path, or the bytes of an upload. */
export type FileSource = string | Buffer;

const CHUNK_BYTES = 64 * 1024;
/** An upload is read while the site serves, and a slice is parsed in one go. */
const SLICE_BYTES = 16 * 1024;
const SAMPLE_BYTES = 4096;
const GZIP_SIGNATURE = 0x1f8b;

/** The file as a whole cannot be used. The message says why, and what to do. */
export const unreadable = (message: string) => invalid("file", message);

/** The file's text in chunks, in the given encoding or the one that its bytes suggest. */
export async function openText(source: FileSource, encoding?: string): Promise<() => Readable> {
  const { default: iconv } = await import("iconv-lite");
  const { decoderByParts, wideEncodingOf } = await import("./encoding");
  const name = encoding ?? wideEncodingOf(await readStart(source, SAMPLE_BYTES));
  const decodeByParts = decoderByParts();
  if (!name) return () => Readable.from(decodeByParts(chunksOf(source)), { highWaterMark: 1 });
  if (!iconv.encodingExists(name)) throw unreadable(`Codificação desconhecida: "${name}". Salve o arquivo em UTF-8.`);
  return () => Readable.from(decode(source, iconv.getDecoder(name)), { highWaterMark: 1 });
}

export async function readStart(source: FileSource, length: number): Promise<Buffer> {
  return take(await openBytes(source), length);
}

/** A gzip file on disk is unpacked as it is read. An upload never is, so that its size limit holds. */
async function openBytes(source: FileSource): Promise<Readable> {
  if (typeof source !== "string") return Readable.from(slices(source), { objectMode: false });
  const signature = await take(createReadStream(source, { end: 1 }), 2);
  const isGzip = signature.length === 2 && signature.readUInt16BE() === GZIP_SIGNATURE;
  return isGzip ? Readable.from(gunzip(source), { objectMode: false }) : createReadStream(source);
}

/** Pipes so that a failure reaches whoever reads the result, and leaving early closes the file. */
export function through<T extends Transform>(input: Readable, step: T): T {
  pipeline(input, step, () => {});
  return step;
}

async function* chunksOf(source: FileSource): AsyncGenerator<Buffer> {
  yield* await openBytes(source);
}

async function* decode(source: FileSource, decoder: DecoderStream): AsyncGenerator<string> {
  for await (const chunk of chunksOf(source)) yield decoder.write(chunk);
  yield decoder.end() ?? "";
}

async function* gunzip(path: string): AsyncGenerator<Buffer> {
  try {
    yield* through(createReadStream(path), createGunzip({ chunkSize: CHUNK_BYTES }));
  } catch (error) {
    if (!errorCode(error).startsWith("Z_")) throw error;
    throw unreadable("O arquivo compactado está incompleto ou corrompido. Baixe-o de novo.");
  }
}

async function* slices(bytes: Buffer): AsyncGenerator<Buffer> {
  for (let start = 0; start < bytes.length; start += SLICE_BYTES) {
    yield bytes.subarray(start, start + SLICE_BYTES);
    // Bytes in memory never wait for the disk, so other requests would not get a turn.
    await setImmediate();
  }
}

async function take(stream: Readable, length: number): Promise<Buffer> {
  const chunks: Buffer[] = [];
  let size = 0;
  for await (const chunk of stream) {
    chunks.push(chunk);
    size += chunk.length;
    if (size >= length) break;
  }
  return Buffer.concat(chunks, Math.min(size, length));
}
