import type { Book } from "~/contracts/books/shapes";
import { ReadTogetherButton } from "~/web/features/clubs/read-together-button";
import { PhotoButton } from "~/web/features/library/photo-button";
import { AddToListButton } from "~/web/features/lists/add-to-list-button";

/** The book page's buttons that visitors never download. */
export default function BookReaderTools({ book }: { book: Book }) {
  return (
    <>
      <AddToListButton bookId={book.id} />
      <ReadTogetherButton book={book} />
      <PhotoButton bookId={book.id} />
    </>
  );
}
