import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import type { SeriesPage } from "~/contracts/series/calls";
import { useSite } from "~/web/core/site";
import { PageHead } from "~/web/ui/page-head";
import { Skeleton } from "~/web/ui/states";

export function SeriesHeading({ series, books, total, page }: SeriesPage) {
  const { publicUrl } = useSite();
  const { id, name, author } = series;
  const structuredData = {
    "@context": "https://schema.org",
    "@type": "BookSeries",
    name,
    url: `${publicUrl}/serie/${id}`,
    author: author ? { "@type": "Person", name: author.name } : undefined,
  };
  return (
    <div className="min-w-0">
      <PageHead
        title={`${name}: ordem de leitura`}
        description={`Os livros de ${name}${author ? `, de ${author.name},` : ""} em ordem de leitura, com notas e reviews.`}
        path={`/serie/${id}${page > 1 ? `?page=${page}` : ""}`}
        image={books[0]?.cover}
        noIndex={books.length === 0}
        structuredData={structuredData}
      />
      <p className="eyebrow">Série</p>
      <h1 className="page-title mt-1">{name}</h1>
      {author && (
        <p className="mt-2 text-lg">
          <Link to={`/autor/${encodeURIComponent(author.slug)}`} className="link">
            {author.name}
          </Link>
        </p>
      )}
      <p className="mt-2 text-muted">{`${countOf(total, "livro")}${total > 1 ? ", em ordem de leitura" : ""}`}</p>
    </div>
  );
}

export function SeriesHeadingSkeleton() {
  return (
    <div>
      <PageHead title="Série" />
      <Skeleton className="h-4 w-12" />
      <Skeleton className="mt-1 h-9.5 w-64 sm:h-11" />
      <Skeleton className="mt-2 h-7 w-32" />
      <Skeleton className="mt-2 h-6 w-56" />
    </div>
  );
}
