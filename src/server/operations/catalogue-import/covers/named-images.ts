import { basename } from "node:path";
import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import { loadSurvivor } from "~/server/catalogue/books/stored-books";
import type { Db } from "~/server/platform/db/database";
import { type CoverTarget, keepRefusal, loadCovers, takesCover } from "./load-covers";
import { findByCoverId } from "./open-library-keys";
import { filesAt } from "./stored-files";

/** An ISBN or a cover id, then perhaps Open Library's size letter. */
const IMAGE_NAME = /^(\d[\dx -]*?)(?:-[lm])?\.(?:jpe?g|png|webp)$/i;
/** Padded to ten digits, one cover id in eleven would pass for the ISBN of another book. */
const SURELY_A_COVER_ID = /olcovers\d|covers_\d{4}_\d\d|\b00\d{8}-[LM]\./;

export interface CoverTally {
  added: number;
  /** Their book already had a cover, or an admin chose to leave it without one. */
  unneeded: number;
  unmatched: number;
  failed: { file: string; reason: string }[];
}

/** Gives each edition without a cover the image, in these folders and archives, that bears its ISBN or cover id. */
export async function applyNamedImages(db: Db, paths: string[], onProgress?: (tally: CoverTally) => void) {
  const tally: CoverTally = { added: 0, unneeded: 0, unmatched: 0, failed: [] };
  const fail = (file: string, reason: string) => tally.failed.push({ file, reason });

  async function* offers() {
    for (const path of paths) {
      for await (const file of filesAt(path, fail)) {
        const target = await findTarget(db, file.path);
        if (!target) tally.unmatched++;
        else if (!takesCover(target)) tally.unneeded++;
        else {
          const bytes = await file.read().catch(keepRefusal);
          if (Buffer.isBuffer(bytes)) yield { path: file.path, targets: [target], read: async () => bytes };
          else fail(file.path, bytes.message);
        }
        onProgress?.(tally);
      }
    }
  }

  for await (const { offer, changed, refusal } of loadCovers(db, offers())) {
    if (refusal) fail(offer.path, refusal.message);
    else tally[changed ? "added" : "unneeded"]++;
  }
  return tally;
}

/** A zip of anything else is left to the readers of spreadsheets, which say what is wrong with it. */
export async function isCoverArchive(path: string): Promise<boolean> {
  if (/\.tar$|covers[^/]*\.zip$/i.test(path)) return true;
  if (!/\.zip$/i.test(path)) return false;
  for await (const file of filesAt(path, () => {})) if (IMAGE_NAME.test(basename(file.path))) return true;
  return false;
}

async function findTarget(db: Db, path: string): Promise<CoverTarget | undefined> {
  const name = IMAGE_NAME.exec(basename(path))?.[1];
  if (!name) return undefined;
  const byCoverId = await findByCoverId(db, Number(name));
  const isbn = parseIsbn(name);
  if (byCoverId || !isbn || SURELY_A_COVER_ID.test(path)) return byCoverId;
  const edition = await catalogueEditions(db).select("book_id").where("isbn13", "=", isbn).executeTakeFirst();
  const book = edition && (await loadSurvivor(db, edition.book_id));
  return book && { book, isbn };
}
