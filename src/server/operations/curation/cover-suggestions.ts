import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { getVisibleBook, isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { whileUnchanged } from "~/server/platform/cache";
import { type Db, isoTime } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { imageUrl, removeUnusedImages, storeImage } from "~/server/platform/images/store";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { prepareCover } from "./book-input";

/** A reader's new suggestion for a book replaces their earlier one. */
export async function suggestCover(db: Db, viewer: Viewer, bookId: number, upload?: Upload) {
  if (!upload) throw invalid("cover", "Escolha uma imagem.");
  const cover = await prepareCover(upload);
  await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const { id, cover_hash } = await getVisibleBook(tx, bookId, viewer);
    await saveSuggestion(tx, viewer.id, { id, coverHash: cover_hash }, await storeImage(tx, cover));
  });
  return { cover: imageUrl(cover.hash) };
}

export async function saveSuggestion(
  tx: Db,
  userId: number,
  book: Pick<StoredBook, "id" | "coverHash">,
  hash: string,
): Promise<void> {
  // Deleted, not updated, so that a curator looking at the earlier picture cannot approve the new one unseen.
  const earlier = await tx
    .deleteFrom("cover_suggestions")
    .where("user_id", "=", userId)
    .where("book_id", "=", book.id)
    .returning("image_hash")
    .execute();
  const row = { user_id: userId, book_id: book.id, image_hash: hash, replaces_hash: book.coverHash };
  await tx
    .insertInto("cover_suggestions")
    .values({ ...row, created_at: Date.now() })
    .execute();
  await removeUnusedImages(
    tx,
    earlier.map(({ image_hash }) => image_hash),
  );
}

export async function listSuggestions(site: Site, viewer: Viewer, paging: Paging) {
  const all = site.db.selectFrom("cover_suggestions").where(isOfVisibleBook("cover_suggestions", viewer));
  const total = await whileUnchanged(site, `cover suggestions ${viewer.isAdmin || viewer.id}`, () => countRows(all));
  const detailed = all
    .innerJoin("books", "books.id", "book_id")
    .innerJoin("users", "users.id", "user_id")
    .select([...CARD_COLUMNS, "user_id", "users.name", "users.avatar_hash"])
    .select(["cover_suggestions.id", "image_hash", "cover_suggestions.created_at"]);
  const rows = await readPage(detailed, [["cover_suggestions.id", "asc"]], paging, total);
  const items = rows.map((row) => ({
    _id: String(row.id),
    cover: imageUrl(row.image_hash) ?? "",
    book: toCard(row),
    user: viewer.isAdmin ? toPerson({ ...row, id: row.user_id }) : null,
    createdAt: isoTime(row.created_at),
  }));
  return { items, ...pageInfo(paging, total) };
}
