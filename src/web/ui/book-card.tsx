import type { ReactNode } from "react";
import { Link } from "react-router";
import { formatNumber, formatRating } from "~/common/numbers";
import type { BookCard as Book } from "~/contracts/books/shapes";
import { KeptMarkup } from "~/web/core/kept-markup";
import { BookCover } from "./book-cover";
import { ratingCounts } from "./rating-counts";
import { VolumeMark } from "./series-place";
import { Skeleton } from "./states";

/** Covers that a phone shows without scrolling. */
export const EAGER_COVERS = 4;

interface Props {
  book: Book;
  /** Use `h3` below a section's `h2`. */
  heading?: "h2" | "h3";
  isEager?: boolean;
  /** A small control or mark over the cover's lower corner, away from its title. */
  corner?: ReactNode;
  /** Extra lines or controls. They sit above the card's link, so they can be clicked. */
  children?: ReactNode;
}

export function BookCard({ book, heading: Heading = "h2", isEager, corner, children }: Props) {
  const { id, authors, averageRating, ratingCount } = book;
  const title = book.title || "Sem título";
  const rating =
    averageRating === null ? "Ainda sem reviews" : `Nota média ${formatRating(averageRating)} (${ratingCounts(book)})`;
  return (
    <article className="book-card">
      <BookCover book={book} isEager={isEager} />
      <Heading className="book-card-title">{title}</Heading>
      <VolumeMark book={book} />
      <p className="mt-0.5 truncate text-muted">{authors[0] ?? "Autor desconhecido"}</p>
      {averageRating !== null && (
        <p role="img" aria-label={rating} title={rating} className="relative z-10 mt-1 flex w-fit items-center gap-1">
          <span className="star star-filled" />
          <b className="font-semibold">{formatRating(averageRating)}</b>
          <span className="text-muted">{`(${formatNumber(ratingCount)})`}</span>
        </p>
      )}
      <div className="book-card-foot">
        <Link to={`/livro/${id}`} aria-label={`Ver detalhes de ${title}`} className="book-card-link">
          Ver detalhes
        </Link>
        {averageRating === null && <span role="img" aria-label={rating} title={rating} className="star z-10" />}
      </div>
      {corner && (
        <div className="pointer-events-none absolute inset-x-0 top-0 aspect-2/3">
          <div className="pointer-events-auto absolute -right-2 -bottom-2 z-10">{corner}</div>
        </div>
      )}
      {children && <div className="relative z-10 mt-2">{children}</div>}
    </article>
  );
}

/** One new rating ends the kept home, which is then rendered again with a hundred cards that did not change. */
export function HomeBookCard({ book, isEager }: Pick<Props, "book" | "isEager">) {
  return (
    <KeptMarkup shows={["card", book]} unless={isEager}>
      <BookCard book={book} heading="h3" isEager={isEager} />
    </KeptMarkup>
  );
}

export function BookGrid({ books, heading }: { books: Book[]; heading?: Props["heading"] }) {
  return (
    <ul className="book-grid">
      {books.map((book, position) => (
        <li key={book.id}>
          <BookCard book={book} heading={heading} isEager={position < EAGER_COVERS} />
        </li>
      ))}
    </ul>
  );
}

/** `count` placeholder cards, in a `book-grid` unless `className` says `shelf`. */
export function BookCardSkeletons({ count, className = "book-grid" }: { count: number; className?: string }) {
  return (
    <div className={className}>
      {Array.from({ length: count }, (_, position) => position).map((position) => (
        <div key={position} data-skeleton-card className="pb-7">
          <Skeleton className="aspect-2/3" />
          <Skeleton className="mt-3 h-5 w-4/5" />
          <Skeleton className="mt-2 h-4 w-3/5" />
          <Skeleton className="mt-2 h-4 w-2/5" />
        </div>
      ))}
    </div>
  );
}
