import type { Book } from "~/contracts/books/shapes";
import type { LibraryItem } from "~/contracts/library/shapes";

/** The book as the reader has it. What her edition does not say of its publisher and ISBN is left unsaid. */
export function inHeldEdition(book: Book, entry: LibraryItem | undefined): Book & { minutes?: number | null } {
  const edition = book.editions.find(({ id }) => id === entry?.editionId);
  const cover = entry?.hasOwnCover ? entry.cover : (edition?.cover ?? book.cover);
  if (!entry || !edition) return { ...book, cover, publisher: publisherBesideIsbn(book) };
  return {
    ...book,
    title: edition.title,
    subtitle: edition.title === book.title ? book.subtitle : null,
    cover,
    pages: edition.format === "audio" ? null : entry.pages,
    minutes: entry.minutes,
    publisher: edition.publisher,
    isbn13: edition.isbn13 ? [edition.isbn13] : [],
  };
}

/** A book may borrow its publisher from another edition than the one whose ISBN the page shows. */
function publisherBesideIsbn({ editions, isbn13, publisher }: Book): string | null {
  const shown = editions.find((edition) => edition.isbn13 === isbn13[0]);
  return shown && editions.length > 1 ? shown.publisher : publisher;
}
