import { dropMergedCovers } from "~/server/catalogue/books/curated";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { type Db, isoTime } from "~/server/platform/db/database";
import { inSlices } from "~/server/platform/db/slices";
import { imageUrl, removeUnusedImages } from "~/server/platform/images/store";
import { removeUnheldBooks } from "./unheld-books";

export async function exportContributions(db: Db, userId: number) {
  const books = await db
    .selectFrom("books")
    .select(["id", "title", "authors", "status", "created_at"])
    .where("added_by", "=", userId)
    .orderBy("id")
    .execute();
  const covers = await db
    .selectFrom("cover_suggestions")
    .selectAll()
    .where("user_id", "=", userId)
    .orderBy("id")
    .execute();
  const photos = await db.selectFrom("own_covers").selectAll().where("user_id", "=", userId).orderBy("id").execute();
  return {
    ownCovers: photos.map(({ book_id, image_hash }) => ({ bookId: String(book_id), cover: imageUrl(image_hash) })),
    addedBooks: books.map(({ id, title, authors, status, created_at }) => {
      return { bookId: String(id), title, authors: JSON.parse(authors), status, createdAt: isoTime(created_at) };
    }),
    suggestedCovers: covers.map(({ book_id, image_hash, created_at }) => {
      return { bookId: String(book_id), cover: imageUrl(image_hash), createdAt: isoTime(created_at) };
    }),
  };
}

export async function eraseContributions(tx: Db, userId: number): Promise<void> {
  await lockCatalogue(tx);
  // The rows would go with the account anyway, but their pictures would stay behind.
  const take = (table: "cover_suggestions" | "own_covers") =>
    tx.deleteFrom(table).where("user_id", "=", userId).returning("image_hash").execute();
  const gone = [...(await take("cover_suggestions")), ...(await take("own_covers"))];
  await removeUnusedImages(tx, [...gone.map(({ image_hash }) => image_hash), ...(await dropMergedCovers(tx, userId))]);
  await eraseUnapprovedBooks(tx, userId);
}

/** What the reader added and nobody approved goes with them, unless another reader has come to hold it. */
export async function eraseUnapprovedBooks(db: Db, userId: number): Promise<void> {
  const added = await db
    .selectFrom("books")
    .select("id")
    .where("added_by", "=", userId)
    .where("status", "in", ["pending", "rejected"])
    .execute();
  await inSlices(db, added, async (tx, ids) => {
    await lockCatalogue(tx);
    await removeUnheldBooks(tx, ids, userId);
  });
}
