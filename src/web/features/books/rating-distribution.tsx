import { countOf, formatNumber, formatRating } from "~/common/numbers";
import type { Book } from "~/contracts/books/shapes";
import { Stars } from "~/web/ui/stars";

export function RatingDistribution({ book }: { book: Book }) {
  const { averageRating, reviewCount, ratingCount, ratingDistribution } = book;
  if (averageRating === null) return null;
  return (
    <section aria-label="Distribuição das notas" className="flex items-center gap-6 sm:gap-10">
      <div aria-hidden="true" className="text-center">
        <p className="mb-1 font-semibold font-serif text-5xl">{formatRating(averageRating)}</p>
        <Stars value={averageRating} />
      </div>
      <ul className="max-w-sm flex-1 text-muted text-sm tabular-nums">
        {[5, 4, 3, 2, 1].map((stars) => {
          const count = ratingDistribution[stars - 1] ?? 0;
          return (
            <li key={stars} className="rating-row">
              {stars}
              <meter
                aria-label={`${countOf(stars, "estrela")}: ${countOf(count, ratingCount > reviewCount ? "nota" : "review")}`}
                value={count}
                max={ratingCount}
              />
              {formatNumber(count)}
            </li>
          );
        })}
      </ul>
    </section>
  );
}
