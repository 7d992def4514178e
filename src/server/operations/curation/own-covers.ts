import { lockCatalogue } from "~/server/catalogue/books/revision";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { imageUrl, removeUnusedImages, storeImage } from "~/server/platform/images/store";
import type { Viewer } from "~/server/platform/viewer";
import { prepareCover } from "./book-input";
import { saveSuggestion } from "./cover-suggestions";

/** A photo of the reader's copy. It stays on her shelf, whatever is decided about it as a suggestion. */
export async function setOwnCover(db: Db, viewer: Viewer, bookId: number, suggests: boolean, upload?: Upload) {
  if (!upload) throw invalid("cover", "Escolha uma imagem.");
  const cover = await prepareCover(upload);
  await transact(db, async (tx) => {
    const { id, cover_hash } = await removeOwnCover(tx, viewer, bookId);
    const hash = await storeImage(tx, cover);
    await tx.insertInto("own_covers").values({ user_id: viewer.id, book_id: id, image_hash: hash }).execute();
    if (suggests) await saveSuggestion(tx, viewer.id, { id, coverHash: cover_hash }, hash);
  });
  return { cover: imageUrl(cover.hash) };
}

/** Also withdraws the photo from the queue, if it still waits there. Gives the book. */
export function removeOwnCover(db: Db, viewer: Viewer, bookId: number) {
  return transact(db, async (tx) => {
    await lockCatalogue(tx);
    const book = await getVisibleBook(tx, bookId, viewer);
    const hers = (table: "own_covers" | "cover_suggestions") =>
      tx.deleteFrom(table).where("user_id", "=", viewer.id).where("book_id", "=", book.id);
    const hashes = (await hers("own_covers").returning("image_hash").execute()).map(({ image_hash }) => image_hash);
    await hers("cover_suggestions").where("image_hash", "in", hashes).execute();
    await removeUnusedImages(tx, hashes);
    return book;
  });
}
