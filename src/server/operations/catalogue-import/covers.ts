import { existsSync } from "node:fs";
import { opendir, readFile, stat } from "node:fs/promises";
import { basename, dirname, join, resolve, sep } from "node:path";
import { excerpt } from "~/common/text";
import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { loadBooks, loadSurvivor, type StoredBook } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import type { Db } from "~/server/platform/db/database";
import { errorCode } from "~/server/platform/db/failures";
import { transact } from "~/server/platform/db/transact";
import { invalid, Refusal } from "~/server/platform/errors";
import { prepareImage } from "~/server/platform/images/prepare";
import { releaseImage, storeImage } from "~/server/platform/images/store";
import type { Landing } from "./planning/landing";
import { coverKey } from "./save-batch";

const MAX_IMAGE_BYTES = 20 * 1024 * 1024;
/** An ISBN or a cover id, then perhaps Open Library's size letter. */
const IMAGE_NAME = /^(\d[\dx -]*?)(?:-([lm]))?\.(?:jpe?g|png|webp)$/i;

export interface CoverTally {
  added: number;
  /** Their book already had a cover, or an admin chose to leave it without one. */
  unneeded: number;
  unmatched: number;
  failed: { file: string; reason: string }[];
}

/** Gives a row's book the cover that its cell names. True if the book changed; a bad file throws a `Refusal`. */
export async function applyCoverColumn(db: Db, { row, book, leads }: Landing, folder?: string): Promise<boolean> {
  const name = row.book.coverFile?.replaceAll("\\", "/");
  if (!name || !takesCover(book, leads, row.book.isbns[0])) return false;
  if (/^https?:/i.test(name)) throw invalid("cover", "Endereços da internet não são baixados.");
  // Whoever wrote the file must not be able to publish any picture that is on this disk.
  const paths = [dirname(row.file), ...(folder ? [folder] : [])].flatMap((base) => {
    const path = resolve(base, name);
    return path.startsWith(join(resolve(base), sep)) ? path : [];
  });
  const path = paths.find(existsSync);
  if (!path) throw invalid("cover", `"${excerpt(name, 80)}" não está na pasta da planilha nem na de capas.`);
  return setCover(db, book.id, path, leads, row.book.isbns[0]);
}

/** Gives each edition without a cover the image in the folder, or below it, that bears its ISBN or cover id. */
export async function applyCoverFolder(db: Db, folder: string, onFile?: (tally: CoverTally) => void) {
  const tally: CoverTally = { added: 0, unneeded: 0, unmatched: 0, failed: [] };
  for await (const file of filesIn(folder)) {
    const [, name, size] = IMAGE_NAME.exec(basename(file)) ?? [];
    const book = name === undefined ? undefined : await findByImageName(db, name);
    const isbn = parseIsbn(name ?? "") ?? undefined;
    const hasLarger = size === "M" && existsSync(file.replace(/-M(?=\.\w+$)/, "-L"));
    try {
      if (!book) tally.unmatched++;
      else if (!hasLarger && takesCover(book, false, isbn) && (await setCover(db, book.id, file, false, isbn)))
        tally.added++;
      else tally.unneeded++;
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      tally.failed.push({ file, reason: error.message });
    }
    onFile?.(tally);
  }
  return tally;
}

async function* filesIn(folder: string): AsyncGenerator<string> {
  for await (const entry of await opendir(folder)) {
    if (entry.name.startsWith(".")) continue;
    if (entry.isDirectory()) yield* filesIn(join(folder, entry.name));
    else yield join(folder, entry.name);
  }
}

/** The cover id is tried first: padded to ten digits, one in eleven also passes for an ISBN. */
async function findByImageName(db: Db, name: string): Promise<StoredBook | undefined> {
  const byCoverId = db
    .selectFrom("open_library_keys")
    .select("book_id")
    .where("key", "=", coverKey(Number(name)));
  const byIsbn = catalogueEditions(db)
    .select("book_id")
    .where("isbn13", "=", parseIsbn(name) ?? "");
  const link = (await byCoverId.executeTakeFirst()) ?? (await byIsbn.executeTakeFirst());
  return link && loadSurvivor(db, link.book_id);
}

/** A cover belongs to the edition with its ISBN, or else to the one that the book shows. */
const bearerOf = (book: StoredBook, isbn?: string) => book.editions.find(({ isbn13 }) => isbn13 === isbn) ?? book;

function takesCover(book: StoredBook, replaces: boolean, isbn?: string): boolean {
  return !book.editedFields.includes("coverHash") && (replaces || bearerOf(book, isbn).coverHash === null);
}

async function setCover(db: Db, id: number, path: string, replaces: boolean, isbn?: string): Promise<boolean> {
  const image = await prepareImage(await readImage(path), "cover").catch((error: unknown) => {
    throw error instanceof Refusal
      ? invalid("cover", "Não é uma imagem JPG, PNG ou WebP de até 50 megapixels.")
      : error;
  });
  const before = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const book = (await loadBooks(tx, [id])).get(id);
    if (!book || !takesCover(book, replaces, isbn)) return undefined;
    const bearer = bearerOf(book, isbn);
    if (bearer.coverHash === image.hash) return undefined;
    const coverHash = await storeImage(tx, image);
    const editions = book.editions.map((edition) => (edition === bearer ? { ...edition, coverHash } : edition));
    await updateBooks(tx, [bearer === book ? { id, coverHash } : { id, editions }]);
    return bearer;
  });
  if (before) await releaseImage(db, before.coverHash);
  return before !== undefined;
}

async function readImage(path: string): Promise<Buffer> {
  try {
    const file = await stat(path);
    if (!file.isFile() || file.size > MAX_IMAGE_BYTES) throw invalid("cover", "Não é uma imagem de até 20 MB.");
    return await readFile(path);
  } catch (error) {
    throw errorCode(error) ? invalid("cover", "Não foi possível ler o arquivo.") : error;
  }
}
