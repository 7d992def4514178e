import type { EditionInput } from "~/contracts/own-editions/calls";
import { catalogueEditions, editionsOf, toEdition } from "~/server/catalogue/books/editions/read-editions";
import { addOwnEdition, removeUnheldEditions } from "~/server/catalogue/books/editions/reader-editions";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import { getVisibleBook, isListed } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid, notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { getChosenEdition, withEdition } from "~/server/reading/library/edition";
import type { Moment } from "~/server/reading/library/entry";
import { getItem } from "~/server/reading/library/read";
import { momentAt, shelveBook } from "~/server/reading/library/shelve";
import { lockEntries, saveEntry } from "~/server/reading/library/store";

const MAX_OWN_EDITIONS = 20;
const editionNotFound = () => notFound("Edição não encontrada.");

export function chooseEdition(site: Site, viewer: Viewer, bookId: number, editionId: number) {
  return transact(site.db, async (tx) => {
    const book = await getVisibleBook(tx, bookId, viewer);
    return holdEdition(tx, viewer.id, book.id, editionId, momentAt(site));
  });
}

export function describeEdition(site: Site, viewer: Viewer, bookId: number, { isbn, ...fields }: EditionInput) {
  const isbn13 = isbn ? parseIsbn(isbn) : null;
  if (isbn && !isbn13) throw invalid("isbn", "Este ISBN não é válido. Confira os dígitos ou deixe em branco.");
  return transact(site.db, async (tx) => {
    const book = await getVisibleBook(tx, bookId, viewer);
    if (isbn13) await refuseIsbnOfOtherBook(tx, isbn13, book.id);
    const id = await addOwnEdition(tx, viewer.id, book, { ...fields, isbn13 });
    const editions = (await editionsOf(tx, book.id, viewer.id)).map(toEdition);
    if (editions.filter(({ isOwn }) => isOwn).length > MAX_OWN_EDITIONS) {
      throw conflict(`Você já adicionou o máximo de ${MAX_OWN_EDITIONS} edições a este livro.`);
    }
    const edition = editions.find((known) => known.id === String(id));
    if (!edition) throw editionNotFound();
    return { edition, ...(await holdEdition(tx, viewer.id, book.id, id, momentAt(site))) };
  });
}

export function deleteOwnEdition(db: Db, userId: number, bookId: number, editionId: number): Promise<void> {
  return transact(db, async (tx) => {
    const isStored = async () =>
      (await editionsOf(tx, bookId, userId)).some(({ id, owner_id }) => id === editionId && owner_id === userId);
    if (!(await isStored())) throw editionNotFound();
    const [held] = await lockEntries(tx, userId, "book_id", [bookId]);
    if (held?.entry.editionId === editionId) await saveEntry(tx, held, withEdition(held.entry, null));
    await removeUnheldEditions(tx, userId, [editionId]);
    if (await isStored()) throw conflict("Uma das suas leituras foi feita nesta edição, por isso ela fica.");
  });
}

async function holdEdition(tx: Db, userId: number, bookId: number, editionId: number, moment: Moment) {
  const edition = await getChosenEdition(tx, userId, bookId, editionId);
  const wasShelved = (await lockEntries(tx, userId, "book_id", [bookId])).length > 0;
  const id = await shelveBook(tx, userId, bookId, undefined, moment);
  for (const held of await lockEntries(tx, userId, "id", [id]))
    await saveEntry(tx, held, withEdition(held.entry, edition));
  return { item: await getItem(tx, userId, id), wasShelved };
}

async function refuseIsbnOfOtherBook(tx: Db, isbn13: string, bookId: number): Promise<void> {
  const other = await catalogueEditions(tx)
    .innerJoin("books", "books.id", "book_id")
    .select("books.title")
    .where("isbn13", "=", isbn13)
    .where("book_id", "<>", bookId)
    .where(isListed)
    .executeTakeFirst();
  if (other) throw invalid("isbn", `No catálogo, este ISBN é de “${other.title}”. Busque por ele ou deixe em branco.`);
}
