import { basename, parse } from "node:path";
import { crc32 } from "node:zlib";
import { fold } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { ImportedBook } from "../tidying/tidy-record";
import { ALL_CLAIMS, type Claims } from "./claims";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** The rows that each source has given a book. Such a row lands there again and changes nothing. */
    import_fingerprints: Stamp;
  }
}

/** Checksums of a source's name and of a row's values. */
export interface Fingerprint {
  file: number;
  content: number;
}

/** `claims` is null in what was imported before claims were kept, and `file` is then of the file's exact name. */
export type Stamp = Fingerprint & { book_id: number; claims: Claims | null };

const REVISION_MARKS = /(?: (?:v\d+|copia|copy|corrigid[oa]|revisad[oa]|atualizad[oa]|final|20\d\d ?\d\d ?\d\d))+$/;

/** `| 0` makes a checksum fit a signed 32-bit column. */
const checksum = (text: string) => crc32(text) | 0;

/** "acervo (1).csv" and "acervo-corrigido.xlsx" are the source "acervo". An ONIX feed goes by its sender. */
export function sourceOf(file: string, sender?: string): number {
  return checksum(sender ? `/${sender}` : fold(parse(file).name.replace(/ ?\(\d+\)$/, "")).replace(REVISION_MARKS, ""));
}

export function fingerprintOf(source: number, book: ImportedBook): Fingerprint {
  return { file: source, content: checksum(JSON.stringify(book)) };
}

/** What a source may correct, going by a book's stamps. */
export function claimsIn(stamps: Stamp[], source: number, file: string): Claims {
  const older = stamps.filter(({ claims }) => claims === null);
  if (older.length > 0 && older.every((stamp) => stamp.file === checksum(basename(file)))) return ALL_CLAIMS;
  return stamps.reduce((all, stamp) => (stamp.file === source ? all | (stamp.claims ?? 0) : all), 0);
}

/** A corrected book forgets what that source said before, so that putting an old value back also works. */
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
