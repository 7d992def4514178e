import { MINUTE } from "~/common/dates";
import { BOOK_DECISIONS } from "~/contracts/curation/limits";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { recountListsHolding } from "~/server/community/lists/list-books";
import type { Db } from "~/server/platform/db/database";
import { inSlices } from "~/server/platform/db/slices";
import { removeUnusedImages } from "~/server/platform/images/store";
import type { Job } from "~/server/platform/module";
import { saveCorrection } from "../corrections/suggestions";
import { saveSuggestion } from "../cover-suggestions";
import { keepPhoto } from "../keep-copies";
import { withoutLikelyDuplicates } from "../queue/duplicates";
import { tellSenders } from "../tell-senders";
import { adoptVouchedSeries, awaitingSeries } from "./brought-series";
import { vouchedBooks } from "./vouching";

/** Finds the books whose readers' accounts have come of age, or that a merge gave enough readers. */
export const selfListingJob: Job = {
  name: "list-vouched-books",
  everyMs: 10 * MINUTE,
  run: async ({ db }) => {
    await inSlices(db, await awaitingSeries(db).execute(), adoptVouchedSeries);
    await inSlices(db, await awaitingListing(db).execute(), listVouchedBooks);
  },
};

/** Lists those of the books that enough readers brought, each by herself. A likely duplicate waits for a curator. */
export async function listVouchedBooks(tx: Db, ids: number[]): Promise<void> {
  await lockCatalogue(tx);
  const vouched = await awaitingListing(tx).where("brought.book_id", "in", ids).execute();
  if (vouched.length === 0) return;
  const vouchedIds = vouched.map(({ id }) => id);
  const books = [...(await loadBooks(tx, await withoutLikelyDuplicates(tx, vouchedIds))).values()];
  if (books.length === 0) return;
  const heldBack = await holdBackUnchecked(tx, books);
  await updateBooks(
    tx,
    books.map(({ id }) => ({ id, status: BOOK_DECISIONS.approve.to })),
  );
  for (const { id } of books) await recountListsHolding(tx, id);
  // The others go unannounced: an import may have added hundreds.
  await tellSenders(
    tx,
    heldBack.map((book) => ({ userId: book.addedBy, book })),
    {
      one: (title) =>
        `${title}, que você adicionou, entrou no catálogo. Capa e descrição aparecem depois de conferidas.`,
      many: (count) =>
        `${count} livros que você adicionou entraram no catálogo. Capas e descrições aparecem depois de conferidas.`,
    },
  );
}

const awaitingListing = (db: Db) => vouchedBooks(db).where("books.status", "=", "pending");

/** Turns the covers and descriptions that no curator has seen into suggestions. Gives the books that had any. */
export async function holdBackUnchecked(tx: Db, books: StoredBook[]): Promise<StoredBook[]> {
  const heldBack: StoredBook[] = [];
  for (const book of books) {
    const { id, addedBy, editedFields } = book;
    const [cover, description] = (["coverHash", "description"] as const).map((field) =>
      editedFields.includes(field) ? null : book[field],
    );
    if (!cover && !description) continue;
    if (addedBy && cover) {
      await saveSuggestion(tx, addedBy, { id, coverHash: null }, cover);
      await keepPhoto(tx, addedBy, id, cover);
    }
    if (addedBy && description) await saveCorrection(tx, addedBy, id, { description });
    await updateBooks(tx, [{ id, coverHash: cover ? null : undefined, description: description ? null : undefined }]);
    if (cover) await removeUnusedImages(tx, [cover]);
    heldBack.push(book);
  }
  return heldBack;
}
