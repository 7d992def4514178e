import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { isInCatalogue } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { keepLengths } from "~/server/reading/library/merge";

/** Before a merge, gives readers as their own what the duplicate showed of their copies and the survivor will not. */
export async function keepCopies(tx: Db, from: StoredBook, survivor: StoredBook): Promise<void> {
  const isDiscarded = !isInCatalogue(from) && isInCatalogue(survivor);
  await keepLengths(tx, from.id, survivor.pages, isDiscarded ? "all" : "bookmarked");
  if (isDiscarded && from.addedBy && from.coverHash && !from.editedFields.includes("coverHash")) {
    await keepPhoto(tx, from.addedBy, from.id, from.coverHash, survivor.id);
  }
}

/** The cover that a reader sent with a book stays on her shelf, unless she has a photo of that book or of `otherId`. */
export async function keepPhoto(tx: Db, user_id: number, book_id: number, image_hash: string, otherId = book_id) {
  const photos = tx.selectFrom("own_covers").select("id").where("user_id", "=", user_id);
  if (await photos.where("book_id", "in", [book_id, otherId]).executeTakeFirst()) return;
  await tx.insertInto("own_covers").values({ book_id, user_id, image_hash }).execute();
}
