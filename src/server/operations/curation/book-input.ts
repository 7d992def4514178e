import type { BookInput } from "~/contracts/curation/shapes";
import { readIsbns } from "~/server/operations/files/cells";
import { invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { prepareImage } from "~/server/platform/images/prepare";
import type { Image } from "~/server/platform/images/store";

/** The same fields, with each ISBN checked and written as an ISBN-13. */
export function withValidIsbns<Input extends BookInput>(input: Input): Input {
  const isbns = input.isbns?.flatMap((text) => {
    const found = readIsbns(text);
    if (found.length === 0) throw invalid("isbns", `"${text}" não é um ISBN válido. Confira os dígitos.`);
    return found;
  });
  return isbns ? { ...input, isbns: [...new Set(isbns)] } : input;
}

export function prepareCover({ bytes }: Upload): Promise<Image> {
  return prepareImage(bytes, "cover", "cover");
}
