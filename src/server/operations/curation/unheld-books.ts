import { deleteUnheldBooks } from "~/server/catalogue/books/curated";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { removeUnusedImages } from "~/server/platform/images/store";

/**
 * Deletes, with their pictures, those of the books that are outside the catalogue and that no reader holds
 * or needs, `leavingUserId` aside. Call it holding the catalogue's lock, so that no import joins one.
 */
export async function removeUnheldBooks(tx: Db, ids: readonly number[], leavingUserId = 0): Promise<void> {
  for (const batch of batches(ids)) {
    const picturesIn = (table: "cover_suggestions" | "own_covers") =>
      tx.selectFrom(table).select("image_hash as hash").where("book_id", "in", batch);
    const sent = await picturesIn("cover_suggestions").union(picturesIn("own_covers")).execute();
    const covers = await deleteUnheldBooks(tx, batch, leavingUserId);
    await removeUnusedImages(
      tx,
      [...covers, ...sent].flatMap(({ hash }) => hash ?? []),
    );
  }
}
