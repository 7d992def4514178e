import type { BookInput } from "~/contracts/curation/shapes";
import { joinSeries } from "~/server/catalogue/books/series/series-place";
import { withSeriesFields } from "~/server/catalogue/books/series/series-title";
import { readIsbns } from "~/server/operations/files/cells";
import { invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { prepareImage } from "~/server/platform/images/prepare";
import type { Image } from "~/server/platform/images/store";

/** The same fields, with each ISBN checked and written as an ISBN-13, and each series parted from its number. */
export function toBookFields<Input extends BookInput>({ series: names, isbns: typed, ...input }: Input) {
  const series = names?.flatMap((name) => {
    const places = withSeriesFields({ title: "", series: [] }, name, "").series;
    if (places.length === 0) throw invalid("series", `"${name}" parece uma coleção de editora, e não uma série.`);
    return places;
  });
  const isbns = typed?.flatMap((text) => {
    const found = readIsbns(text);
    if (found.length === 0) throw invalid("isbns", `"${text}" não é um ISBN válido. Confira os dígitos.`);
    return found;
  });
  return { ...input, isbns: isbns && [...new Set(isbns)], series: series && joinSeries(series, []) };
}

export function prepareCover({ bytes }: Upload): Promise<Image> {
  return prepareImage(bytes, "cover", "cover");
}
