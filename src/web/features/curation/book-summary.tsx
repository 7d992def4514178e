import { countOf } from "~/common/numbers";
import { seriesText } from "~/contracts/curation/series-text";
import type { CuratedBook } from "~/contracts/curation/shapes";
import { BookCover } from "~/web/ui/book-cover";

/** Enough of a book to tell it from its duplicate. */
export function BookSummary({ book }: { book: CuratedBook }) {
  return (
    <span className="flex min-w-0 items-center gap-3">
      <BookCover book={book} className="w-12 shrink-0" />
      <span className="min-w-0 text-sm">
        <span className="wrap-anywhere line-clamp-2 font-semibold font-serif text-base">
          {book.subtitle ? `${book.title}: ${book.subtitle}` : book.title}
        </span>
        <span className="wrap-anywhere line-clamp-2">{book.authors.join(", ") || "Autor desconhecido"}</span>
        <span className="block text-muted">{factsOf(book)}</span>
      </span>
    </span>
  );
}

export function factsOf({ series, publisher, year, isbns, readerCount, reviewCount }: CuratedBook): string {
  const counts = [countOf(readerCount, "leitor", "leitores"), countOf(reviewCount, "review")];
  // No line starts with a dot, or parts a number from its noun.
  const unbroken = counts.map((count) => count.replace(" ", "\u00a0"));
  return [seriesText(series), publisher, year, isbns[0], ...unbroken].filter(Boolean).join("\u00a0· ");
}
