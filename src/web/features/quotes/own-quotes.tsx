import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Quote, SearchX } from "lucide-react";
import { countOf, formatNumber } from "~/common/numbers";
import { excerpt } from "~/common/text";
import { useAddress } from "~/web/core/address";
import { AddressSearch } from "~/web/ui/address-search";
import { SelectField } from "~/web/ui/fields";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { OwnQuoteCard } from "./own-quote-card";
import { api } from "./queries";

/** Starts the address's `livro` when it names a Kindle title that has no book. */
const SOURCE = "kindle-";

export function OwnQuotes() {
  const address = useAddress();
  const [q, book, isOnlyPublic] = [address.get("q"), address.get("livro"), Boolean(address.get("publicadas"))];
  const sieve = {
    ...(book.startsWith(SOURCE) ? { source: book.slice(SOURCE.length) } : { bookId: book || undefined }),
    q,
    only: isOnlyPublic ? ("public" as const) : undefined,
    page: address.page,
  };
  const query = useQuery({
    queryKey: ["quotes", sieve],
    queryFn: () => api("GET /quotes", { query: sieve }),
    placeholderData: keepPreviousData,
  });
  const books = useQuery({ queryKey: ["quotes", "books"], queryFn: () => api("GET /quotes/books") }).data?.books;
  const empty =
    q || book || isOnlyPublic ? (
      <EmptyState icon={SearchX}>Nenhuma citação encontrada.</EmptyState>
    ) : (
      <EmptyState icon={Quote}>
        Guarde aqui as frases que você não quer esquecer: digite uma ou traga os destaques do seu Kindle.
      </EmptyState>
    );
  if (books?.length === 0) return empty;
  return (
    <>
      <div className="grid grid-cols-[minmax(0,1fr)_auto] items-center gap-2 sm:grid-cols-[minmax(0,1fr)_14rem_auto]">
        <AddressSearch label="Buscar nas citações" className="max-sm:col-span-2" />
        <SelectField
          label="Livro"
          hideLabel
          value={book}
          onChange={({ target }) => address.set({ livro: target.value })}
        >
          <option value="">Todos os livros</option>
          {books?.map(({ id, source, title, count }) => (
            <option
              key={id ?? source}
              value={id ?? SOURCE + source}
            >{`${excerpt(title, 60)} (${formatNumber(count)})`}</option>
          ))}
        </SelectField>
        <button
          type="button"
          className="chip"
          aria-pressed={isOnlyPublic}
          onClick={() => address.set({ publicadas: isOnlyPublic ? "" : 1 })}
        >
          Publicadas
        </button>
      </div>
      <p role="status" className="my-3 min-h-5 text-muted text-sm">
        {query.data && countOf(query.data.total, "citação", "citações")}
      </p>
      <PagedView query={query} errorText="Erro ao carregar citações." empty={empty}>
        {({ quotes }) => (
          <div className="space-y-4">
            {quotes.map((quote) => (
              <OwnQuoteCard key={quote._id} quote={quote} />
            ))}
          </div>
        )}
      </PagedView>
    </>
  );
}
