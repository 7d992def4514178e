import { useQuery } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Link, useNavigate } from "react-router";
import { monthName } from "~/common/months";
import { countOf, formatNumber } from "~/common/numbers";
import type { ReadBook, YearInReview as Review } from "~/contracts/reading-stats/shapes";
import { errorStatus } from "~/web/core/api-errors";
import { BookCover } from "~/web/ui/book-cover";
import { EarlyAccess } from "~/web/ui/early-access";
import { QueryView, Skeleton } from "~/web/ui/states";
import { NothingRead } from "./nothing-read";
import { amountOf } from "./pace";
import { yearInReviewQuery } from "./queries";
import { Totals } from "./totals";
import { YearSelect } from "./year-select";

export function YearInReview({ year, card }: { year: string; card: ReactNode }) {
  const navigate = useNavigate();
  const query = useQuery(yearInReviewQuery(year));
  if (errorStatus(query.error) === 403) return <EarlyAccess error={query.error} />;
  return (
    <>
      <YearSelect value={year} years={query.data?.years} onChange={(next) => navigate(`/retrospectiva/${next}`)} />
      <QueryView query={query} errorText="Erro ao carregar a retrospectiva." skeleton={<Skeleton className="h-112" />}>
        {(review) => (review.books > 0 ? <Story review={review} card={card} /> : <NothingRead stats={review} />)}
      </QueryView>
    </>
  );
}

function Story({ review, card }: { review: Review; card: ReactNode }) {
  const { shelf, first, longest, year } = review;
  const favourite = shelf[0]?.rating ? shelf[0] : null;
  return (
    <div className="space-y-12">
      <div className="grid items-start gap-8 md:grid-cols-[minmax(0,24rem)_minmax(0,1fr)] md:gap-12">
        {card}
        <div className="space-y-8">
          <Totals stats={review} />
          <p className="reading text-lg">{narrate(review)}</p>
          <ul className="grid gap-5 lg:grid-cols-3">
            <Highlight label="A maior nota" book={favourite} detail={`${formatNumber(favourite?.rating ?? 0)} de 5`} />
            <Highlight label="O mais longo" book={longest} detail={amountOf(longest?.pages ?? 0, "pages")} />
            <Highlight label="O primeiro do ano" book={first} detail={first?.authors[0]} />
          </ul>
        </div>
      </div>
      <section>
        <h2 className="section-title mb-5">{`Sua estante de ${year}`}</h2>
        <ul className="grid grid-cols-4 gap-3 sm:grid-cols-6 sm:gap-5 lg:grid-cols-8">
          {shelf.map((book) => (
            <li key={book.id}>
              <Link to={`/livro/${book.id}`} aria-label={book.title} title={book.title} className="block">
                <BookCover book={book} />
              </Link>
            </li>
          ))}
        </ul>
      </section>
    </div>
  );
}

function narrate({ months, authors: [author], categories: [category], goal }: Review): string {
  const most = Math.max(...months);
  const sentences = [
    most > 1 && `Seu mês mais cheio foi ${monthName(months.indexOf(most))}, com ${countOf(most, "livro")}.`,
    author && author.count > 1 && `Quem mais fez companhia a você foi ${author.name}, em ${author.count} leituras.`,
    category && `A categoria do ano foi ${category.name}.`,
    goal && goal.done >= goal.target && `E a meta de ${amountOf(goal.target, goal.unit)} foi cumprida.`,
  ];
  return sentences.filter(Boolean).join(" ") || "Cada livro terminado conta. Estes foram os seus.";
}

function Highlight({ label, book, detail }: { label: string; book: ReadBook | null; detail?: string }) {
  if (!book) return null;
  return (
    <li className="relative flex min-w-0 gap-4 max-lg:items-center lg:flex-col">
      <BookCover book={book} className="w-18 shrink-0 lg:w-28" />
      <div className="min-w-0">
        <h2 className="eyebrow">{label}</h2>
        <Link
          to={`/livro/${book.id}`}
          className="mt-1 line-clamp-2 font-semibold font-serif leading-snug wrap-anywhere after:absolute after:inset-0 hover:underline"
        >
          {book.title}
        </Link>
        <p className="truncate text-muted text-sm">{detail}</p>
      </div>
    </li>
  );
}
