import { countOf, formatRating } from "~/common/numbers";
import { ratingCounts } from "~/web/ui/rating-counts";
import { Stars } from "~/web/ui/stars";
import { Skeleton } from "~/web/ui/states";

interface Props {
  author: {
    name: string;
    otherNames: string[];
    averageRating: number | null;
    reviewCount: number;
    ratingCount: number;
  };
  bookCount: number;
}

const FRAME = "mb-8 border-line border-b pb-6";

export function AuthorHeading({
  author: { name, otherNames, averageRating, ratingCount, reviewCount },
  bookCount,
}: Props) {
  return (
    <header className={FRAME}>
      <p className="eyebrow">Livros de</p>
      <h1 className="page-title mt-1">{name}</h1>
      <p className="mt-3 flex flex-wrap items-center gap-x-5 gap-y-1 text-muted">
        {`${countOf(bookCount, "livro")} no catálogo`}
        {averageRating !== null && (
          <span className="flex items-center gap-2">
            <Stars value={averageRating} />
            <b className="font-semibold text-ink">{formatRating(averageRating)}</b>
            {`em ${ratingCounts({ ratingCount, reviewCount })}`}
          </span>
        )}
      </p>
      {otherNames.length > 0 && (
        <p className="mt-1 text-muted text-sm">{`Também aparece como ${otherNames.join(", ")}`}</p>
      )}
    </header>
  );
}

export function AuthorHeadingSkeleton() {
  return (
    <div className={FRAME}>
      <Skeleton className="h-4 w-20" />
      <Skeleton className="mt-1 h-9.5 w-64 sm:h-11" />
      <Skeleton className="mt-3 h-6 w-48" />
    </div>
  );
}
