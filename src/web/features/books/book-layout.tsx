import { clsx } from "clsx";
import { type ReactNode, useState } from "react";
import { Link } from "react-router";
import { formatDuration, formatRating } from "~/common/numbers";
import type { Book } from "~/contracts/books/shapes";
import { Badge } from "~/web/ui/badge";
import { BookCover } from "~/web/ui/book-cover";
import { ratingCounts } from "~/web/ui/rating-counts";
import { SeriesLinks } from "~/web/ui/series-place";
import { Stars } from "~/web/ui/stars";
import { Loading, Skeleton } from "~/web/ui/states";
import { CoverCredit } from "./cover-credit";
import { categoryPath } from "./queries";

/** Longer descriptions start folded, so that the reviews are within reach on a phone. */
const FOLD_AT = 700;

interface Props {
  book: Book & { minutes?: number | null };
  /** Under the cover: shelving and buying. */
  actions: ReactNode;
  /** Under the description. */
  children: ReactNode;
}

export function BookLayout({ book, actions, children }: Props) {
  return (
    <div className="book-layout">
      <div className="contents md:row-span-2 md:block md:space-y-6">
        <div className="book-layout-cover">
          <BookCover book={book} isHero />
          {!book.cover && <p className="mt-3 text-center text-muted text-sm">Sem capa</p>}
          <CoverCredit book={book} />
          {book.isCoverSuggested && (
            <p className="mt-3 text-center text-muted text-sm">Sua sugestão de capa, aguardando aprovação</p>
          )}
        </div>
        <div className="order-1 mx-auto w-full max-w-sm space-y-3">{actions}</div>
      </div>
      <Heading book={book} />
      <div className="order-2 min-w-0 space-y-10">
        <About book={book} />
        {children}
      </div>
    </div>
  );
}

export function BookSkeleton() {
  return (
    <Loading className="book-layout">
      <div className="book-layout-cover">
        <Skeleton className="aspect-2/3" />
      </div>
      <div className="space-y-4 max-md:*:mx-auto">
        <Skeleton className="h-10 w-3/4" />
        <Skeleton className="h-6 w-2/5" />
        <Skeleton className="h-5 w-1/3" />
        <Skeleton className="mt-8 h-40" />
      </div>
    </Loading>
  );
}

function Heading({ book }: { book: Book }) {
  const { title, subtitle, authors, averageRating } = book;
  return (
    <header className="min-w-0 space-y-2 max-md:text-center">
      {book.isPending && (
        <Badge tone="accent">
          {book.isShared
            ? "Adicionado por leitores, ainda não conferido"
            : "Ainda não conferido: só quem tem este livro o vê"}
        </Badge>
      )}
      <h1 className={clsx("page-title", title.length < 60 ? "md:text-5xl" : "max-sm:text-2xl")}>
        {title || "Sem título"}
      </h1>
      {subtitle && <p className="reading text-muted text-xl leading-snug">{subtitle}</p>}
      <SeriesLinks book={book} />
      <p className="wrap-anywhere text-lg">
        {authors.length === 0 && "Autor desconhecido"}
        {authors.map((name, position) => (
          <span key={name}>
            {position > 0 && ", "}
            {/* An author has a page only once a book of hers is listed. */}
            <Link
              to={
                book.isPending
                  ? `/busca?q=${encodeURIComponent(name)}`
                  : `/autor/${encodeURIComponent(book.authorSlugs[position] ?? "")}`
              }
              className="link"
            >
              {name}
            </Link>
          </span>
        ))}
      </p>
      <p className="flex items-center gap-2 pt-1 max-md:justify-center">
        <Stars value={averageRating} className="text-lg" />
        {averageRating !== null && <b className="font-semibold text-lg">{formatRating(averageRating)}</b>}
        <span className="text-muted">{averageRating === null ? "Ainda sem reviews" : ratingCounts(book)}</span>
      </p>
    </header>
  );
}

function About({ book }: Pick<Props, "book">) {
  const { description, subjects } = book;
  const [isUnfolded, setUnfolded] = useState(false);
  const isLong = (description?.length ?? 0) > FOLD_AT;
  const facts = Object.entries({
    Páginas: book.pages,
    Duração: book.minutes && formatDuration(book.minutes),
    Ano: book.year !== null && book.year < 0 ? `${-book.year} a.C.` : book.year,
    Editora: book.publisher,
    ISBN: book.isbn13[0],
  }).filter(([, value]) => value);
  return (
    <section aria-label="Sobre o livro" className="space-y-5">
      <p className={clsx("reading sm:text-lg", !description && "text-muted", isLong && !isUnfolded && "line-clamp-7")}>
        {description || "Sem descrição disponível."}
      </p>
      {isLong && (
        <button
          type="button"
          aria-expanded={isUnfolded}
          className="link -mt-4 block min-h-11"
          onClick={() => setUnfolded(!isUnfolded)}
        >
          {isUnfolded ? "Recolher descrição" : "Continuar lendo"}
        </button>
      )}
      {subjects.length > 0 && (
        <p className="flex flex-wrap gap-2">
          {subjects.map((name) => (
            <Link key={name} to={categoryPath(name)} className="chip">
              {name}
            </Link>
          ))}
        </p>
      )}
      {facts.length > 0 && (
        <dl className="flex flex-wrap gap-x-10 gap-y-3 border-line border-y py-4">
          {facts.map(([label, value]) => (
            <div key={label} className="wrap-anywhere">
              <dt className="eyebrow">{label}</dt>
              <dd>{value}</dd>
            </div>
          ))}
        </dl>
      )}
      {book.editions.length > 1 && (
        <a href="#edicoes" className="link -mt-4 block w-fit py-3 text-sm">
          {`Este livro tem ${book.editions.length} edições`}
        </a>
      )}
    </section>
  );
}
