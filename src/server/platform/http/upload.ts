import { createWriteStream } from "node:fs";
import { readFile } from "node:fs/promises";
import { join } from "node:path";
import { pipeline } from "node:stream/promises";
import type { FastifyRequest } from "fastify";
import pLimit from "p-limit";
import type { Call } from "~/contracts/call";
import { inScratchFolder } from "../data-dir";
import { errorCode } from "../db/failures";
import { invalid, Refusal, tooLarge } from "../errors";
import type { Settings } from "../settings";

declare module "fastify" {
  interface FastifyInstance {
    settings: Settings;
  }
}

export interface Upload {
  name: string;
  bytes: Buffer;
}

const MAX_FIELDS = 40;
const MAX_FIELD_BYTES = 128 * 1024;
const BYTES_IN_MEMORY = 20 * 1024 * 1024;

/**
 * Hands a call its fields and its one file; it also takes plain JSON without one. A file arrives on disk, where a slow
 * sender holds up nobody, and only whole ones wait for room in memory.
 */
export function uploadReceiver(upload: Call["upload"]) {
  const whenRoom = pLimit(Math.max(2, Math.floor(BYTES_IN_MEMORY / (upload?.maxBytes ?? Infinity))));
  return <T>(request: FastifyRequest, use: (body: unknown, file?: Upload) => Promise<T>): Promise<T> => {
    if (!upload || !request.isMultipart()) return use(request.body);
    return inScratchFolder(request.server.settings, async (folder) => {
      const path = join(folder, "upload");
      const { body, name } = await receive(request, upload, path);
      return name === undefined ? use(body) : whenRoom(async () => use(body, { name, bytes: await readFile(path) }));
    });
  };
}

async function receive(request: FastifyRequest, upload: NonNullable<Call["upload"]>, path: string) {
  const fields = new Map<string, unknown>();
  let name: string | undefined;
  const limits = { files: 1, fileSize: upload.maxBytes, fields: MAX_FIELDS, fieldSize: MAX_FIELD_BYTES };
  try {
    // The parser would wait forever for a sender that has already left.
    if (request.raw.destroyed) throw new Error("aborted");
    for await (const part of request.parts({ limits })) {
      if (part.type === "field") {
        if (part.valueTruncated) throw tooLarge("Um dos campos é grande demais.");
        fields.set(part.fieldname, part.value);
        continue;
      }
      // Otherwise the refusal would come only after the whole file had arrived.
      part.file.once("limit", () => part.file.destroy(tooLarge(upload.tooLarge)));
      const saved = createWriteStream(path);
      await pipeline(part.file, saved);
      if (part.file.truncated) throw tooLarge(upload.tooLarge);
      if (part.fieldname !== upload.field) throw invalid(upload.field, `Envie o arquivo no campo "${upload.field}".`);
      // A form whose picker was left alone sends a nameless, empty file.
      if (saved.bytesWritten > 0 || part.filename) name = part.filename ?? "";
    }
  } catch (error) {
    // The rest is thrown away as it comes: a browser reads the answer only once it has sent everything.
    request.raw.unpipe().resume();
    if (error instanceof Refusal || errorCode(error) === "ENOSPC") throw error;
    if (errorCode(error) === "FST_REQ_FILE_TOO_LARGE") throw tooLarge(upload.tooLarge);
    throw invalid(upload.field, "Não foi possível ler o envio. Mande um único arquivo e tente de novo.");
  }
  return { body: Object.fromEntries(fields), name };
}
