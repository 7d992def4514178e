import { useQuery } from "@tanstack/react-query";
import { Fragment } from "react";
import { useParams } from "react-router";
import type { SeriesPage as Series } from "~/contracts/series/calls";
import { numberIn, useAddress } from "~/web/core/address";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { StatusSeal } from "~/web/features/library/status-seal";
import { seriesQuery, useSeriesProgress } from "~/web/features/series/queries";
import { sectionsOf } from "~/web/features/series/sections";
import { SeriesHeading, SeriesHeadingSkeleton } from "~/web/features/series/series-heading";
import { BookCard, BookCardSkeletons, EAGER_COVERS } from "~/web/ui/book-card";
import { Button } from "~/web/ui/button";
import { DeadEnd, MissingOrForMembers } from "~/web/ui/dead-end";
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
      <MissingOrForMembers title="Série não encontrada">
        Ela pode ter saído do catálogo, ou o endereço está incompleto.
      </MissingOrForMembers>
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
        {({ books }) => <ReadingOrder seriesId={id} books={books} />}
      </PagedView>
    </Page>
  );
}

interface Props {
  seriesId: string;
  books: Series["books"];
}

function ReadingOrder({ seriesId, books }: Props) {
  const heldIds = useSeriesProgress(seriesId).data?.held.map(({ book }) => book.id) ?? [];
  return sectionsOf(books, heldIds).map((section, at) => (
    <Fragment key={section.title}>
      {at > 0 && <h2 className="section-title mt-12 mb-6">{section.title}</h2>}
      <Volumes seriesId={seriesId} books={section.books} heading={at > 0 ? "h3" : undefined} />
    </Fragment>
  ));
}

function Volumes({ seriesId, books, heading }: Props & { heading?: "h3" }) {
  const held = new Map(useSeriesProgress(seriesId).data?.held.map((volume) => [volume.book.id, volume]));
  return (
    // Volumes often differ only at the end of their titles.
    <ol className="book-grid-dense [&_.book-card-title]:line-clamp-4">
      {books.map((book, at) => {
        const own = held.get(book.id);
        const series = book.series.filter(({ id }) => id === seriesId);
        return (
          <li key={book.id}>
            <BookCard
              book={{ ...(own?.book ?? book), series }}
              heading={heading}
              isEager={!heading && at < EAGER_COVERS}
              corner={own && <StatusSeal status={own.status} />}
            />
          </li>
        );
      })}
    </ol>
  );
}
