import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { getVisibleBook, isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { toPerson } from "~/server/people/accounts/users";
import { whileUnchanged } from "~/server/platform/cache";
import { type Db, isoTime } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { type Image, imageUrl, releaseImage, storeImage } from "~/server/platform/images/store";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { prepareCover } from "./book-input";

/** A reader's new suggestion for a book replaces their earlier one. */
export async function suggestCover(db: Db, viewer: Viewer, bookId: number, upload?: Upload) {
  if (!upload) throw invalid("cover", "Escolha uma imagem.");
  const cover = await prepareCover(upload);
  const replaced = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const book = await getVisibleBook(tx, bookId, viewer);
    if (book.cover_hash) throw conflict("Este livro já tem capa.");
    // Deleted, not updated, so that an admin looking at the earlier picture cannot approve the new one unseen.
    const earlier = await tx
      .deleteFrom("cover_suggestions")
      .where("user_id", "=", viewer.id)
      .where("book_id", "=", book.id)
      .returning("image_hash")
      .execute();
    await saveSuggestion(tx, viewer.id, book.id, cover);
    return earlier;
  });
  for (const { image_hash } of replaced) await releaseImage(db, image_hash);
  return { cover: imageUrl(cover.hash) };
}

export async function saveSuggestion(tx: Db, userId: number, bookId: number, cover: Image): Promise<void> {
  const row = { user_id: userId, book_id: bookId, image_hash: await storeImage(tx, cover), created_at: Date.now() };
  await tx.insertInto("cover_suggestions").values(row).execute();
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
