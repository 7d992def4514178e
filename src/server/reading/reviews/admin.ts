import { idInput } from "~/contracts/fields";
import { toCard } from "~/server/catalogue/books/cards";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { notify } from "~/server/people/notifications/notify";
import { recordAdminAction } from "~/server/platform/audit/record";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { compiledIdPages, countRows, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { reviewNotFound, selectReviewsWithBooks, toReview } from "./read";
import { recordTakedown } from "./takedowns";
import { removeReview } from "./write";

const byArrival = compiledIdPages(["id"], matching);
// The order of the index on a book's reviews.
const withinBook = compiledIdPages(["is_hidden", "created_at", "id"], matching);
const rowsWithEmail = compiledOnce((db, ids: Slot<number[]>, adminId: Slot<number>) =>
  selectReviewsWithBooks(db, ids, adminId).select("users.email"),
);

export async function listAllReviews(
  site: Site,
  query: Paging & { itemId?: string; itemType?: string },
  admin: Viewer,
) {
  const { db } = site;
  const bookId = query.itemId ? idInput.parse(query.itemId) : undefined;
  const total = query.itemType && query.itemType !== "book" ? 0 : await countReviews(site, bookId);
  const ids = await (bookId ? withinBook : byArrival)(site.db, query, total, bookId);
  if (ids.length === 0) return { reviews: [], ...pageInfo(query, total) };

  const rows = await rowsWithEmail(db, ids, admin.id);
  const reviews = inOrderOf(ids, rows).map((row) => {
    const review = toReview(row);
    return { ...review, user: { ...review.user, email: row.email }, book: toCard(row), isHidden: row.is_hidden === 1 };
  });
  return { reviews, ...pageInfo(query, total) };
}

export function countReviews(site: Site, bookId?: number): Promise<number> {
  return whileUnchanged(site, `reviews of ${bookId}`, () => countRows(matching(site.db, bookId)));
}

export function deleteAnyReview(db: Db, admin: Viewer, id: number): Promise<void> {
  return transact(db, async (tx) => {
    const removed = await removeReview(tx, id);
    if (!removed) throw reviewNotFound();
    await recordTakedown(tx, removed);
    const book = await getVisibleBook(tx, removed.book_id, admin);
    const message = `A moderação excluiu sua review de “${book.title}”.`;
    await notify(tx, removed.user_id, { kind: "system", message, link: `/livro/${book.id}` });
    const summary = `Excluiu a review do usuário ${removed.user_id} sobre o livro ${removed.book_id}.`;
    await recordAdminAction(tx, admin.id, { action: "review.delete", targetId: id, summary });
  });
}

function matching(db: Db, bookId: OrSlot<number | undefined>) {
  const all = db.selectFrom("reviews");
  return bookId === undefined ? all : all.where("book_id", "=", bookId);
}
