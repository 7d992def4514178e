import { createReadStream } from "node:fs";
import { readdir, stat } from "node:fs/promises";
import { join } from "node:path";
import { Readable } from "node:stream";
import { extract } from "tar-stream";
import yauzl from "yauzl";
import { invalid, Refusal } from "~/server/platform/errors";
import { readImage, readImageFile } from "./image-bytes";

const DAMAGED = "O arquivo está incompleto ou danificado. Baixe-o de novo.";

export interface StoredFile {
  path: string;
  /** To be awaited before the next file is asked for: an archive is read once, from start to end. */
  read(): Promise<Buffer>;
}

type OnBroken = (archive: string, reason: string) => void;

/** Every file at or below `path`, those inside zip and tar archives included. Nothing is unpacked to disk. */
export async function* filesAt(path: string, onBroken: OnBroken): AsyncGenerator<StoredFile> {
  if (!(await stat(path)).isDirectory()) return yield* fileOrMembers(path, onBroken);
  const entries = await readdir(path, { withFileTypes: true });
  // By name, which also puts Open Library's "-L" before its "-M".
  for (const entry of entries.sort((a, b) => (a.name < b.name ? -1 : 1))) {
    if (entry.name.startsWith(".")) continue;
    yield* (entry.isDirectory() ? filesAt : fileOrMembers)(join(path, entry.name), onBroken);
  }
}

async function* fileOrMembers(path: string, onBroken: OnBroken): AsyncGenerator<StoredFile> {
  if (!/\.(zip|tar)$/i.test(path)) return yield { path, read: () => readImageFile(path) };
  try {
    yield* /zip$/i.test(path) ? zipMembers(path) : tarMembers(path);
  } catch {
    onBroken(path, DAMAGED);
  }
}

async function* zipMembers(path: string): AsyncGenerator<StoredFile> {
  const zip = await yauzl.openPromise(path, { autoClose: false });
  try {
    for await (const entry of zip.eachEntry()) {
      if (entry.fileName.endsWith("/")) continue;
      const read = () => readImage(entry.uncompressedSize, () => zip.openReadStreamPromise(entry)).catch(refuse);
      yield { path: `${path}/${entry.fileName}`, read };
    }
  } finally {
    zip.close();
  }
}

async function* tarMembers(path: string): AsyncGenerator<StoredFile> {
  const [file, tar] = [createReadStream(path), extract()];
  file.on("error", (error) => tar.destroy(error)).pipe(tar);
  try {
    for await (const entry of tar) {
      const { name, type, size = 0 } = entry.header;
      if (type === "file")
        yield { path: `${path}/${name}`, read: () => readImage(size, () => Readable.from(entry)).catch(refuse) };
      entry.resume();
    }
  } finally {
    file.destroy();
  }
}

function refuse(error: unknown): never {
  throw error instanceof Refusal ? error : invalid("cover", DAMAGED);
}
