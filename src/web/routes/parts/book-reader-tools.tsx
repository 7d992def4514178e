import type { Book } from "~/contracts/books/shapes";
import { ReadTogetherButton } from "~/web/features/clubs/read-together-button";
import { BookTools } from "~/web/features/curation/book-tools";
import { PhotoButton } from "~/web/features/library/photo-button";
import { AddToListButton } from "~/web/features/lists/add-to-list-button";
import { ReportButton } from "~/web/features/moderation/report-button";

/** The book page's buttons that visitors never download. */
export default function BookReaderTools({ book }: { book: Book }) {
  return (
    <>
      <AddToListButton bookId={book.id} />
      <ReadTogetherButton book={book} />
      <PhotoButton bookId={book.id} />
      <BookTools book={book} />
      <ReportButton targetType="book" targetId={book.id} />
    </>
  );
}
