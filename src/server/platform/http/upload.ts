import type { FastifyRequest } from "fastify";
import type { Call } from "~/contracts/call";
import { errorCode } from "../db/failures";
import { invalid, Refusal, tooLarge } from "../errors";

export interface Upload {
  name: string;
  bytes: Buffer;
}

const MAX_FIELDS = 40;
const MAX_FIELD_BYTES = 128 * 1024;

/** The request's fields and its one file. A call that takes a file also takes plain JSON without one. */
export async function readUpload(
  request: FastifyRequest,
  upload: Call["upload"],
): Promise<{ body: unknown; file?: Upload }> {
  if (!upload || !request.isMultipart()) return { body: request.body };

  const fields = new Map<string, unknown>();
  let file: Upload | undefined;
  const limits = { files: 1, fileSize: upload.maxBytes, fields: MAX_FIELDS, fieldSize: MAX_FIELD_BYTES };
  try {
    for await (const part of request.parts({ limits })) {
      if (part.type === "field") {
        if (part.valueTruncated) throw tooLarge("Um dos campos é grande demais.");
        fields.set(part.fieldname, part.value);
        continue;
      }
      // Otherwise the refusal would come only after the whole file had arrived.
      part.file.once("limit", () => part.file.destroy(tooLarge(upload.tooLarge)));
      const bytes = await part.toBuffer();
      if (part.fieldname !== upload.field) throw invalid(upload.field, `Envie o arquivo no campo "${upload.field}".`);
      // A form whose picker was left alone sends a nameless, empty file.
      if (bytes.length > 0 || part.filename) file = { name: part.filename ?? "", bytes };
    }
  } catch (error) {
    // The rest is thrown away as it comes: a browser reads the answer only once it has sent everything.
    request.raw.unpipe().resume();
    if (error instanceof Refusal) throw error;
    if (errorCode(error) === "FST_REQ_FILE_TOO_LARGE") throw tooLarge(upload.tooLarge);
    throw invalid(upload.field, "Não foi possível ler o envio. Mande um único arquivo e tente de novo.");
  }
  return { body: Object.fromEntries(fields), file };
}
