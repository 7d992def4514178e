import { basename } from "node:path";
import { crc32 } from "node:zlib";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { ImportedBook } from "./tidy-record";

declare module "~/server/platform/db/database" {
  interface Tables {
    /**
     * The rows that each file has given a book. Such a row lands there again and changes nothing, which makes a
     * repeat harmless, and keeps two files that disagree from taking turns at overwriting the book.
     */
    import_fingerprints: Fingerprint & { book_id: number };
  }
}

/** Checksums of a file's name and of a row's values. */
export interface Fingerprint {
  file: number;
  content: number;
}

/** `| 0` makes a checksum fit a signed 32-bit column. */
export function fingerprintOf(file: string, book: ImportedBook): Fingerprint {
  return { file: crc32(basename(file)) | 0, content: crc32(JSON.stringify(book)) | 0 };
}

/** Gives the function that finds which of these books a row has landed on before. */
export async function loadFingerprints(db: Db, bookIds: number[]): Promise<(row: Fingerprint) => number | undefined> {
  const known = new Map<string, number>();
  for (const batch of batches(bookIds)) {
    const rows = await db.selectFrom("import_fingerprints").selectAll().where("book_id", "in", batch).execute();
    for (const { book_id, file, content } of rows) known.set(`${file} ${content}`, book_id);
  }
  return ({ file, content }) => known.get(`${file} ${content}`);
}

type Stamp = Fingerprint & { book_id: number };

/** A corrected book forgets what that file said before, so that putting an old value back also works. */
export async function saveFingerprints(tx: Db, stamps: Stamp[], corrections: Stamp[]): Promise<void> {
  for (const file of new Set(corrections.map((stamp) => stamp.file))) {
    const ids = corrections.filter((stamp) => stamp.file === file).map((stamp) => stamp.book_id);
    await tx.deleteFrom("import_fingerprints").where("book_id", "in", ids).where("file", "=", file).execute();
  }
  for (const batch of batches(stamps)) {
    await tx
      .insertInto("import_fingerprints")
      .values(batch)
      .onConflict((known) => known.doNothing())
      .execute();
  }
}
