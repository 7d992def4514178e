import { useQuery } from "@tanstack/react-query";
import { ArrowLeft, Search as SearchIcon } from "lucide-react";
import { countOf } from "~/common/numbers";
import { excerpt } from "~/common/text";
import { isSearchable, MIN_QUERY_LENGTH } from "~/contracts/search/limits";
import { useAddress } from "~/web/core/address";
import type { Prefetch } from "~/web/core/page";
import { ScannerLink } from "~/web/features/scanner/scanner-link";
import { FilterBar } from "~/web/features/search/filter-bar";
import { filtersIn, isFiltering } from "~/web/features/search/filters";
import { SearchForm } from "~/web/features/search/search-form";
import { requestIn, searchQuery } from "~/web/features/search/search-query";
import { SearchResults } from "~/web/features/search/search-results";
import { BookCardSkeletons } from "~/web/ui/book-card";
import { ButtonLink } from "~/web/ui/button";
import { readerPart } from "~/web/ui/lazy-part";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { EmptyState, QueryView } from "~/web/ui/states";

const CardShelver = readerPart(() => import("~/web/features/library/card-shelver"), "min-h-11");

export const prefetch: Prefetch = async ({ queryClient, search }) => {
  const request = requestIn(search);
  if (isSearchable(request.q)) await queryClient.fetchQuery(searchQuery(request));
};

export default function Search() {
  const address = useAddress();
  const request = requestIn(address.search);
  const { q } = request;
  const filters = filtersIn(address.search);
  const hasQuery = isSearchable(q);
  const query = useQuery({ ...searchQuery(request), enabled: hasQuery });
  return (
    <Page
      title="Buscar livros"
      actions={
        <>
          <ButtonLink to="/" variant="ghost" size="sm" className="-mx-3.5 signed-in:mr-0">
            <ArrowLeft size={16} />
            Voltar ao início
          </ButtonLink>
          <div className="visitor:hidden">
            <ScannerLink />
          </div>
        </>
      }
    >
      <PageHead title={hasQuery ? `Busca: ${excerpt(q, 60)}` : "Buscar livros"} />
      <SearchForm request={request} isLoading={query.isFetching} onRepeat={() => hasQuery && query.refetch()} />
      {hasQuery && <FilterBar q={q} filters={filters} />}
      <p role="status" className="sr-only">
        {query.data && countOf(query.data.total, "livro na busca", "livros na busca")}
      </p>
      <div className="mt-6">
        {hasQuery ? (
          <QueryView
            query={query}
            errorText="Erro na busca."
            skeleton={<BookCardSkeletons count={10} className="book-grid pt-11" />}
          >
            {(result) => (
              <SearchResults q={q} result={result} isFiltered={isFiltering(filters)} Control={CardShelver} />
            )}
          </QueryView>
        ) : (
          <EmptyState icon={SearchIcon}>
            {`Digite pelo menos ${MIN_QUERY_LENGTH} caracteres para buscar. Não se preocupe com acentos nem com a grafia exata.`}
          </EmptyState>
        )}
      </div>
    </Page>
  );
}
