import { Link } from "react-router";
import type { BookCard } from "~/contracts/books/shapes";
import { BookCover } from "./book-cover";

/** A book named in passing: a small cover, its title and its first author, all one link. */
export function BookLine({ book }: { book: Pick<BookCard, "id" | "title" | "authors" | "cover"> }) {
  return (
    <Link to={`/livro/${book.id}`} className="group flex min-w-0 items-center gap-3">
      <BookCover book={book} className="w-12 shrink-0" />
      <span className="min-w-0">
        <span className="wrap-anywhere line-clamp-2 font-semibold font-serif group-hover:underline">{book.title}</span>
        <span className="block truncate text-muted text-sm">{book.authors[0] ?? "Autor desconhecido"}</span>
      </span>
    </Link>
  );
}
