import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import { numberIn, useAddress } from "~/web/core/address";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { AuthorBooks } from "~/web/features/authors/author-books";
import { AuthorHeading, AuthorHeadingSkeleton } from "~/web/features/authors/author-heading";
import { authorQuery } from "~/web/features/authors/queries";
import { BookCardSkeletons } from "~/web/ui/book-card";
import { Button } from "~/web/ui/button";
import { DeadEnd } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { PagedView } from "~/web/ui/paged-view";

const LOAD_FAILED = "Erro ao carregar autor.";

const pathOf = (slug: string, page: number) => `/autor/${encodeURIComponent(slug)}${page > 1 ? `?page=${page}` : ""}`;

export const prefetch: Prefetch = async ({ queryClient, params: { slug = "" }, search }) => {
  const page = numberIn(search, "page", 1);
  const { author } = await queryClient.fetchQuery(authorQuery(slug, page));
  if (author.slug !== slug) return { redirect: pathOf(author.slug, page), status: 301 };
};

export default function AuthorPage() {
  const { slug = "" } = useParams();
  const { page } = useAddress();
  const query = useQuery(authorQuery(slug, page));
  const { data, error } = query;

  if (errorStatus(error) === 404) {
    return <DeadEnd title="Autor não encontrado">O catálogo ainda não tem livros assinados com esse nome.</DeadEnd>;
  }
  if (error && !data) {
    const retry = <Button onClick={() => query.refetch()}>Tentar novamente</Button>;
    return <DeadEnd title={errorMessage(error, LOAD_FAILED)} action={retry} />;
  }
  return (
    <Page>
      {data ? (
        <>
          <PageHead
            title={`Livros de ${data.author.name}`}
            description={`Os livros de ${data.author.name}, com notas e reviews de quem já leu.`}
            path={pathOf(data.author.slug, page)}
            image={data.items[0]?.cover}
            noIndex={data.items.length === 0}
          />
          <AuthorHeading author={data.author} bookCount={data.total} />
        </>
      ) : (
        <>
          <PageHead title="Autor" />
          <AuthorHeadingSkeleton />
        </>
      )}
      <PagedView query={query} errorText={LOAD_FAILED} empty={null} skeleton={<BookCardSkeletons count={5} />}>
        {(books) => <AuthorBooks {...books} />}
      </PagedView>
    </Page>
  );
}
