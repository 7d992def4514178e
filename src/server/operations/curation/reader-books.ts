import type { BookCard } from "~/contracts/books/shapes";
import type { NewBookInput } from "~/contracts/curation/shapes";
import type { Status } from "~/contracts/library/limits";
import { addBooks } from "~/server/catalogue/books/add-books";
import { listedCards } from "~/server/catalogue/books/cards";
import { matchBooks } from "~/server/catalogue/books/identity";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { findSuggestedCover } from "~/server/catalogue/books/suggested-cover";
import { isInCatalogue } from "~/server/catalogue/books/visibility";
import { nearestBooks } from "~/server/catalogue/search/nearest-books";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import type { Upload } from "~/server/platform/http/upload";
import { storeImage } from "~/server/platform/images/store";
import type { Site } from "~/server/platform/site";
import { momentAt, shelveBook } from "~/server/reading/library/shelve";
import { prepareCover, toBookFields } from "./book-input";
import { noteBrought } from "./brought/bringing";
import { saveSuggestion } from "./cover-suggestions";
import { lockBook } from "./locked-books";

const MATCHES_SHOWN = 5;

/** The same book first, then the nearest. Listed ones only: adding one that another reader added joins it. */
export async function likelyMatches(site: Site, input: NewBookInput): Promise<BookCard[]> {
  const clue = { authors: [], ...toBookFields(input) };
  const [sameId] = await matchBooks(site.db, [clue]);
  const found = await listedCards(site.db, sameId ? [sameId] : []);
  found.push(...(await nearestBooks(site, clue, MATCHES_SHOWN)));
  return [...new Map(found.map((card) => [card.id, card])).values()].slice(0, MATCHES_SHOWN);
}

/** Puts the book in the reader's library, creating it only if nobody has before. */
export async function addMissingBook(
  site: Site,
  userId: number,
  { status, ...input }: NewBookInput & { status?: Status },
  upload?: Upload,
) {
  const fields = { authors: [], ...toBookFields(input) };
  if (fields.authors.length === 0) throw invalid("authors", "Informe quem escreveu o livro.");
  const cover = upload && (await prepareCover(upload));

  return transact(site.db, async (tx) => {
    await lockCatalogue(tx);
    const [sameId] = await matchBooks(tx, [fields]);
    if (!sameId) {
      const coverHash = cover && (await storeImage(tx, cover));
      const [id = 0] = await addBooks(tx, [{ ...fields, coverHash, addedBy: userId }]);
      await shelveBook(tx, userId, id, status, momentAt(site));
      await noteBrought(tx, userId, [{ bookId: id, clue: fields }], "kept");
      return { bookId: String(id), outcome: "added" as const };
    }

    const same = await lockBook(tx, sameId);
    await shelveBook(tx, userId, sameId, status, momentAt(site));
    if (cover && !same.coverHash && !(await findSuggestedCover(tx, sameId, userId))) {
      await saveSuggestion(tx, userId, same, await storeImage(tx, cover));
    }
    await noteBrought(tx, userId, [{ bookId: sameId, clue: fields }], "kept");
    return { bookId: String(sameId), outcome: isInCatalogue(same) ? ("listed" as const) : ("joined" as const) };
  });
}
