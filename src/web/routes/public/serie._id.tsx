import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import type { BookCard as Book } from "~/contracts/books/shapes";
import { numberIn, useAddress } from "~/web/core/address";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { StatusSeal } from "~/web/features/library/status-seal";
import { seriesQuery, useSeriesProgress } from "~/web/features/series/queries";
import { SeriesHeading, SeriesHeadingSkeleton } from "~/web/features/series/series-heading";
import { BookCard, BookCardSkeletons, EAGER_COVERS } from "~/web/ui/book-card";
import { Button } from "~/web/ui/button";
import { DeadEnd } from "~/web/ui/dead-end";
import { readerPart } from "~/web/ui/lazy-part";
import { Page } from "~/web/ui/page";
import { PagedView } from "~/web/ui/paged-view";

const LOAD_FAILED = "Erro ao carregar série.";

const ProgressPanel = readerPart(() => import("~/web/features/series/progress-panel"), "min-h-30 shrink-0 md:w-96");

export const prefetch: Prefetch = async ({ queryClient, params: { id = "" }, search }) => {
  const { series } = await queryClient.fetchQuery(seriesQuery(id, numberIn(search, "page", 1)));
  if (series.id !== id) return { redirect: `/serie/${series.id}`, status: 301 };
};

export default function SeriesPage() {
  const { id: addressed = "" } = useParams();
  const query = useQuery(seriesQuery(addressed, useAddress().page));
  const { data, error } = query;
  const id = data?.series.id ?? addressed;

  if (errorStatus(error) === 404) {
    return (
      <DeadEnd title="Série não encontrada">Ela pode ter saído do catálogo, ou o endereço está incompleto.</DeadEnd>
    );
  }
  if (error && !data) {
    const retry = <Button onClick={() => query.refetch()}>Tentar novamente</Button>;
    return <DeadEnd title={errorMessage(error, LOAD_FAILED)} action={retry} />;
  }
  const skeleton = <BookCardSkeletons count={6} className="book-grid-dense" />;
  return (
    <Page>
      <header className="mb-8 flex justify-between gap-5 border-line border-b pb-6 max-md:flex-col md:items-end">
        {data ? <SeriesHeading {...data} /> : <SeriesHeadingSkeleton />}
        <ProgressPanel seriesId={id} />
      </header>
      <PagedView query={query} errorText={LOAD_FAILED} empty={null} skeleton={skeleton}>
        {({ books }) => <Volumes seriesId={id} books={books} />}
      </PagedView>
    </Page>
  );
}

function Volumes({ seriesId, books }: { seriesId: string; books: Book[] }) {
  const held = new Map(useSeriesProgress(seriesId).data?.held.map((volume) => [volume.book.id, volume]));
  return (
    <ol className="book-grid-dense">
      {books.map((book, at) => {
        const own = held.get(book.id);
        const series = book.series.filter(({ id }) => id === seriesId);
        return (
          <li key={book.id}>
            <BookCard
              book={{ ...(own?.book ?? book), series }}
              isEager={at < EAGER_COVERS}
              corner={own && <StatusSeal status={own.status} />}
            />
          </li>
        );
      })}
    </ol>
  );
}
