import type { Book } from "~/contracts/books/shapes";
import { BookTools } from "~/web/features/curation/book-tools";
import { ReportButton } from "~/web/features/moderation/report-button";

/** What a reader can do about a book's record, kept apart from what she does with the book. */
export default function BookCorrections({ book }: { book: Book }) {
  return (
    <section aria-label="Ficha do livro" className="border-line border-t pt-4">
      <p className="text-muted text-sm">Falta algo, ou há um erro nesta ficha?</p>
      <div className="-ml-2 flex flex-wrap items-center [&>.button]:px-2">
        <BookTools book={book} />
        <ReportButton targetType="book" targetId={book.id} />
      </div>
    </section>
  );
}
