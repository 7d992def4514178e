import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { identify } from "~/server/catalogue/books/work-identity";
import { readIsbns } from "~/server/operations/files/cells";
import type { Db } from "~/server/platform/db/database";
import { fingerprintOf, sourceOf } from "./planning/fingerprints";
import type { BookRow } from "./planning/landing";
import type { BookRecord, Source } from "./sources/source";
import type { Tally } from "./tally";
import { loadTidier } from "./tidying/tidy-record";

const NOTHING_TO_UPDATE = { reason: "É uma atualização parcial de um ISBN que não está no catálogo." };

/**
 * In a large catalogue each row changes a page of its own in every index, unless it shares its transaction with many
 * others. So batches grow with the import, as far as other writers can be kept waiting.
 */
const growingBatch = (rowsSoFar: number) => 500 * Math.min(Math.ceil(rowsSoFar / 100_000), 4);

/** The rows that are books. It counts every row, and notes the others, in `read`. */
export async function* readBatches(
  db: Db,
  sources: Source[],
  read: Pick<Tally, "rows" | "rejected">,
  size?: number,
): AsyncGenerator<BookRow[]> {
  const tidy = await loadTidier();
  let batch: BookRow[] = [];
  const tidyUpdate = async (record: BookRecord) => {
    const title = await titleOfIsbn(db, record.isbns.flatMap(readIsbns)[0] ?? "", batch);
    return title ? tidy({ ...record, title }) : NOTHING_TO_UPDATE;
  };
  const tidyAny = (record: BookRecord) => (record.isUpdate && !record.title ? tidyUpdate(record) : tidy(record));

  for (const source of sources) {
    const origin = sourceOf(source.files[0] ?? "", source.sender);
    for await (const found of source.read()) {
      const { file, row } = found;
      const result = "record" in found ? await tidyAny(found.record) : found;
      read.rows++;
      if ("reason" in result) {
        read.rejected.push({ file, row, reason: result.reason });
        continue;
      }
      const { book, warnings } = result;
      const originalIdentity = book.originalTitle
        ? identify({ ...book, title: book.originalTitle, subtitle: null })
        : undefined;
      batch.push({
        file,
        row,
        book,
        warnings,
        identity: identify(book),
        originalIdentity,
        fingerprint: fingerprintOf(origin, book),
      });
      if (batch.length < (size ?? growingBatch(read.rows))) continue;
      yield batch;
      batch = [];
    }
  }
  if (batch.length > 0) yield batch;
}

async function titleOfIsbn(db: Db, isbn: string, unsaved: BookRow[]): Promise<string | undefined> {
  const stored = catalogueEditions(db).select("title").where("isbn13", "=", isbn);
  return (unsaved.findLast(({ book }) => book.isbns.includes(isbn))?.book ?? (await stored.executeTakeFirst()))?.title;
}
