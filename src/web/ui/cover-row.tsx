import type { BookFace } from "~/contracts/shelves/shapes";
import { BookCover } from "./book-cover";

/** A few of a reader's books on her card. */
export function CoverRow({ books = [] }: { books?: BookFace[] }) {
  if (books.length === 0) return null;
  return (
    <div
      role="img"
      aria-label={`Livros: ${books.map(({ title }) => title).join("; ")}`}
      className="mt-3 grid max-w-60 grid-cols-4 gap-2"
    >
      {books.map((book) => (
        <BookCover key={book.id} book={book} />
      ))}
    </div>
  );
}
