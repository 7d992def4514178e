import type { Lookalike } from "~/contracts/shelf-import/shapes";
import { listedCards } from "~/server/catalogue/books/cards";
import { matchBooks } from "~/server/catalogue/books/identity";
import type { Db } from "~/server/platform/db/database";
import type { ShelfRow } from "./shelf-row";

type Book = ShelfRow["book"];

/** Unknown books that the catalogue has without their subtitle. That may name another volume, so the reader decides. */
export async function findLookalikes(db: Db, unknown: { number: number; row: ShelfRow }[]): Promise<Lookalike[]> {
  const subtitled = unknown.filter(({ row }) => wholeTitle(row.book) !== withoutSubtitle(row.book).title);
  const ids = await matchBooks(
    db,
    subtitled.map(({ row }) => withoutSubtitle(row.book)),
  );
  const cards = await listedCards(
    db,
    ids.filter((id) => id !== null),
  );
  return subtitled.flatMap(({ number, row }, position) => {
    const card = cards.find(({ id }) => id === String(ids[position]));
    return card ? { row: number, title: wholeTitle(row.book), catalogueTitle: card.title } : [];
  });
}

/** What to look for in the catalogue, given the lookalikes that the reader accepted. */
export function clueFor(book: Book, accepted: Lookalike[]): Book {
  return accepted.some(({ title }) => title === wholeTitle(book)) ? withoutSubtitle(book) : book;
}

const wholeTitle = ({ title, subtitle }: Book) => (subtitle ? `${title}: ${subtitle}` : title);

function withoutSubtitle(book: Book): Book {
  return { ...book, title: book.title.split(/:| \p{Pd} | \(/u)[0] || book.title, subtitle: null };
}
