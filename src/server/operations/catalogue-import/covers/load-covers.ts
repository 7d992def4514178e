import { availableParallelism } from "node:os";
import { Readable } from "node:stream";
import { creditCover } from "~/server/catalogue/books/cover-credit";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { invalid, Refusal } from "~/server/platform/errors";
import { prepareOneOfMany } from "~/server/platform/images/prepare";
import { type Image, releaseImage, storeImage } from "~/server/platform/images/store";

export interface CoverTarget {
  book: StoredBook;
  isbn?: string | null;
  replaces?: boolean;
  /** The page to link back to. */
  credit?: string;
}

export interface CoverOffer {
  targets: CoverTarget[];
  /** Throws a `Refusal` that says why there is no picture. */
  read(): Promise<Buffer>;
}

export function takesCover(target: CoverTarget): boolean {
  return !target.book.editedFields.includes("coverHash") && (target.replaces || bearerOf(target).coverHash === null);
}

/**
 * Encodes on every core, and stores in the order offered, so the result never depends on timing.
 * Yields each offer with the number of covers that it changed, or with why it was refused.
 */
export async function* loadCovers<Offer extends CoverOffer>(db: Db, offers: AsyncIterable<Offer> | Offer[]) {
  const encoded: AsyncIterable<[Offer, Image | Refusal]> = Readable.from(offers, { highWaterMark: 1 }).map(
    async (offer: Offer) => [offer, await offer.read().then(encode).catch(keepRefusal)],
    { concurrency: availableParallelism() + 1 },
  );
  for await (const [offer, image] of encoded) {
    if (image instanceof Refusal) {
      yield { offer, changed: 0, refusal: image };
      continue;
    }
    let changed = 0;
    for (const target of offer.targets) if (await setCover(db, target, image)) changed++;
    yield { offer, changed };
  }
}

function encode(bytes: Buffer): Promise<Image> {
  return prepareOneOfMany(bytes, "cover").catch((error: unknown) => {
    keepRefusal(error);
    throw invalid("cover", "Não é uma imagem JPG, PNG ou WebP de até 50 megapixels.");
  });
}

export function keepRefusal(error: unknown): Refusal {
  if (error instanceof Refusal) return error;
  throw error;
}

async function setCover(db: Db, target: CoverTarget, image: Image): Promise<boolean> {
  const { id } = target.book;
  const before = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const book = (await loadBooks(tx, [id])).get(id);
    if (!book || !takesCover({ ...target, book })) return undefined;
    const bearer = bearerOf({ ...target, book });
    if (bearer.coverHash === image.hash) return undefined;
    const coverHash = await storeImage(tx, image);
    if (target.credit) await creditCover(tx, coverHash, target.credit);
    const editions = book.editions.map((edition) => (edition === bearer ? { ...edition, coverHash } : edition));
    await updateBooks(tx, [bearer === book ? { id, coverHash } : { id, editions }]);
    return bearer;
  });
  if (before) await releaseImage(db, before.coverHash);
  return before !== undefined;
}

/** A cover belongs to the edition with its ISBN, or else to the one that the book shows. */
function bearerOf({ book, isbn }: CoverTarget) {
  return book.editions.find(({ isbn13 }) => isbn && isbn13 === isbn) ?? book;
}
