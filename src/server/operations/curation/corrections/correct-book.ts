import type { BookInput } from "~/contracts/curation/shapes";
import { markAsEdited } from "~/server/catalogue/books/curated";
import { isHersAlone } from "~/server/catalogue/books/holders";
import { matchBooks } from "~/server/catalogue/books/identity";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import type { BookFields, StoredBook } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { isInCatalogue, lockVisibleBook } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { removeUnusedImages, storeImage } from "~/server/platform/images/store";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { prepareCover, toBookFields } from "../book-input";
import { moveHoldings } from "../brought/move-holdings";
import { saveSuggestion } from "../cover-suggestions";
import { refuseTakenIsbns } from "../edit";
import { differences, pickFields } from "../edits/field-changes";
import { lockBook } from "../locked-books";
import { saveCorrection } from "./suggestions";

export async function correctBook(
  site: Site,
  viewer: ViewerRef,
  bookId: number,
  { note, ...input }: BookInput & { note: string },
  upload?: Upload,
) {
  const fields = toBookFields(input);
  if (fields.authors?.length === 0) throw invalid("authors", "Informe quem escreveu o livro.");
  const cover = upload && (await prepareCover(upload));

  return transact(site.db, async (tx) => {
    await lockCatalogue(tx);
    const book = await lockBook(tx, (await lockVisibleBook(tx, bookId, viewer)).id);
    const changed = differences(book, fields);
    if (changed.length === 0 && !cover) throw invalid("note", "Mude ao menos um campo antes de enviar.");
    const change = pickFields(fields, changed);
    const coverHash = cover && (await storeImage(tx, cover));
    if (!isInCatalogue(book) && (await isHersAlone(tx, book.id, viewer.id)))
      return applyToOwnBook(site, tx, viewer.id, book, { ...change, coverHash });

    await refuseTakenIsbns(tx, change.isbns, book.id);
    if (changed.length > 0) await saveCorrection(tx, viewer.id, book.id, change, note);
    if (coverHash) await saveSuggestion(tx, viewer.id, book, coverHash);
    return { bookId: String(book.id), outcome: "suggested" as const };
  });
}

async function applyToOwnBook(site: Site, tx: Db, userId: number, book: StoredBook, change: Partial<BookFields>) {
  const clue = { ...book, ...change, isbns: change.isbns?.filter((isbn) => !book.isbns.includes(isbn)) };
  const [sameId] = change.title || change.authors || change.isbns ? await matchBooks(tx, [clue]) : [];
  const isAnother = sameId && sameId !== book.id;
  if (!isAnother) await refuseTakenIsbns(tx, change.isbns, book.id);
  await updateBooks(tx, [{ ...change, id: book.id, ...(isAnother && { isbns: undefined }) }]);
  // What a curator had set there counted as checked, and this is not.
  await markAsEdited(
    tx,
    book.id,
    book.editedFields.filter((field) => change[field] === undefined),
  );
  await removeUnusedImages(tx, [book.coverHash ?? []].flat());
  if (!isAnother) return { bookId: String(book.id), outcome: "applied" as const };

  await moveHoldings(site, tx, { userId, fromId: book.id, intoId: sameId });
  return { bookId: String(sameId), outcome: "joined" as const };
}
