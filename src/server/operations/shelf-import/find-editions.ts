import type { Selectable } from "kysely";
import { fold } from "~/common/text";
import { isEditionVisibleTo } from "~/server/catalogue/books/editions/read-editions";
import { addOwnEdition } from "~/server/catalogue/books/editions/reader-editions";
import type { EditionsTable } from "~/server/catalogue/books/tables";
import { titleKey } from "~/server/catalogue/books/title-key";
import type { Db } from "~/server/platform/db/database";
import type { Placed } from "./find-books";
import type { ShelfRow } from "./shelf-row";

/** The edition of each row that names one by its ISBN or its title. One that the book lacks is added as the reader's. */
export async function findOrAddEditions(tx: Db, userId: number, placed: Placed[]): Promise<Map<ShelfRow, number>> {
  const bookIds = placed.map(({ bookId }) => bookId);
  const books = await tx.selectFrom("books").select(["id", "title"]).where("id", "in", bookIds).execute();
  const editions = await tx
    .selectFrom("editions")
    .selectAll()
    .where("book_id", "in", bookIds)
    .where(isEditionVisibleTo(userId))
    .orderBy("position")
    .execute();

  const found = new Map<ShelfRow, number>();
  for (const { row, bookId } of placed) {
    const book = books.find(({ id }) => id === bookId);
    if (!book) continue;
    const {
      isbns: [isbn13],
      publisher,
      year,
      pages,
    } = row.book;
    const title = isSameName(row.book.title, book.title) ? book.title : row.book.title;
    if (!(row.copy?.isChosen ?? (isbn13 || title !== book.title))) continue;

    const known = editions.find((edition) => edition.book_id === bookId && isEditionOf(row, edition));
    const fields = { title, isbn13, publisher, year, pages, format: row.copy?.format };
    found.set(row, known?.id ?? (await addOwnEdition(tx, userId, book, fields)));
  }
  return found;
}

function isEditionOf({ book, copy }: ShelfRow, edition: Selectable<EditionsTable>): boolean {
  if (book.isbns.length > 0) return book.isbns.includes(edition.isbn13 ?? "");
  const agrees = (given: unknown, known: unknown) => !given || !known || given === known;
  return (
    isSameName(book.title, edition.title) &&
    agrees(copy?.format, edition.format) &&
    agrees(book.publisher, edition.publisher)
  );
}

/** An article may be left out, but another in its place makes a translation: "A Elite" is not "The Elite". */
function isSameName(one: string, other: string): boolean {
  if (one === other) return true;
  return titleKey(one).name === titleKey(other).name && (hasOpeningOf(one, other) || hasOpeningOf(other, one));
}

const hasOpeningOf = (title: string, other: string) => firstWords(title).includes(firstWords(other)[0] ?? "");

const firstWords = (title: string) =>
  fold(title)
    .match(/[\p{L}\p{N}]+/gu)
    ?.slice(0, 2) ?? [""];
