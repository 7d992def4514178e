import { createReadStream } from "node:fs";
import { stat } from "node:fs/promises";
import { errorCode } from "~/server/platform/db/failures";
import { invalid } from "~/server/platform/errors";

const MAX_IMAGE_BYTES = 20 * 1024 * 1024;

export async function readImageFile(path: string): Promise<Buffer> {
  try {
    const file = await stat(path);
    if (!file.isFile()) throw invalid("cover", "Não é um arquivo.");
    return await readImage(file.size, () => createReadStream(path));
  } catch (error) {
    throw errorCode(error) ? invalid("cover", "Não foi possível ler o arquivo.") : error;
  }
}

type Chunks = AsyncIterable<Uint8Array>;

/** Stops at the limit, whatever size was declared. */
export async function readImage(declaredSize: number, open: () => Chunks | Promise<Chunks>): Promise<Buffer> {
  refuseTooLarge(declaredSize);
  const chunks: Uint8Array[] = [];
  let size = 0;
  for await (const chunk of await open()) {
    size += chunk.length;
    refuseTooLarge(size);
    chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

function refuseTooLarge(size: number): void {
  if (size > MAX_IMAGE_BYTES) throw invalid("cover", "Não é uma imagem de até 20 MB.");
}
