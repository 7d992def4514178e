import type { ReactNode } from "react";
import type { BookCard } from "~/contracts/books/shapes";
import { BookLine } from "~/web/ui/book-line";

/** The book that a card of the feed is about. `children` go beside it. */
export function FeedBook({ book, children }: { book: BookCard; children?: ReactNode }) {
  return (
    <div className="mt-3 flex items-center justify-between gap-2 rounded-xl bg-sunken p-3">
      <BookLine book={book} />
      {children}
    </div>
  );
}
