import type { SeriesPage } from "~/contracts/series/calls";

/** The reading order has one book for each number: the reader's, or else the first. No section is empty. */
export function sectionsOf(books: SeriesPage["books"], heldIds: string[]) {
  const numbered = books.filter(({ position }) => position !== null);
  const leading = numbered.filter((book) => {
    const rivals = numbered.filter(({ position }) => position === book.position);
    return book === (rivals.find(({ id }) => heldIds.includes(id)) ?? rivals[0]);
  });
  return [
    { title: "Ordem de leitura", books: leading },
    { title: "Outras versões dos mesmos volumes", books: numbered.filter((book) => !leading.includes(book)) },
    { title: "Coletâneas e extras", books: books.filter(({ position }) => position === null) },
  ].filter((section) => section.books.length > 0);
}
