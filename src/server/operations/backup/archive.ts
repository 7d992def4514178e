import { randomUUID } from "node:crypto";
import { createReadStream, createWriteStream } from "node:fs";
import { open, rename, rm } from "node:fs/promises";
import { dirname } from "node:path";
import { pipeline } from "node:stream/promises";
import { constants, createGunzip, createGzip } from "node:zlib";

const CHUNK = 1024 * 1024;

/**
 * A backup is a SQLite database in gzip, whose checksum covers every byte. It takes its name only once it is whole
 * and on disk, so a failure never spoils an earlier backup of that name.
 */
export async function pack(database: string, file: string): Promise<void> {
  const partial = `${file}.${randomUUID().slice(0, 8)}.partial`;
  try {
    await pipeline(
      createReadStream(database, { highWaterMark: CHUNK }),
      createGzip({ level: constants.Z_BEST_SPEED, chunkSize: CHUNK }),
      createWriteStream(partial, { mode: 0o600 }),
    );
    await putInPlace(partial, file);
  } finally {
    await rm(partial, { force: true });
  }
}

export async function unpack(file: string, database: string): Promise<void> {
  await pipeline(
    createReadStream(file, { highWaterMark: CHUNK }),
    createGunzip({ chunkSize: CHUNK }),
    createWriteStream(database, { mode: 0o600 }),
  );
}

/** A rename that a power cut can neither undo nor leave half done. */
export async function putInPlace(from: string, to: string): Promise<void> {
  await sync(from, "r+");
  await rename(from, to);
  if (process.platform !== "win32") await sync(dirname(to), "r");
}

async function sync(path: string, flags: string): Promise<void> {
  const handle = await open(path, flags);
  await handle.sync().finally(() => handle.close());
}
