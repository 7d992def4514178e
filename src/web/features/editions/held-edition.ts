import type { Book } from "~/contracts/books/shapes";
import type { LibraryItem } from "~/contracts/library/shapes";

/** The book as the reader has it. What her edition does not say of its publisher and ISBN is left unsaid. */
export function inHeldEdition(book: Book, entry: LibraryItem | undefined): Book & { minutes?: number | null } {
  const edition = book.editions.find(({ id }) => id === entry?.editionId);
  const cover = entry?.hasOwnCover ? entry.cover : (edition?.cover ?? book.cover);
  if (!entry || !edition) return { ...book, cover };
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
