import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { CircleCheck } from "lucide-react";
import { countOf, formatNumber } from "~/common/numbers";
import type { curationCalls } from "~/contracts/curation/calls";
import { BOOK_GAPS, type BookGap } from "~/contracts/curation/limits";
import { useAddress } from "~/web/core/address";
import { apiFor } from "~/web/core/api";
import { BookLine } from "~/web/ui/book-line";
import { ButtonLink } from "~/web/ui/button";
import { Pagination } from "~/web/ui/pagination";
import { EmptyState, QueryView } from "~/web/ui/states";

const api = apiFor<typeof curationCalls>();

const NAMES: Record<BookGap, string> = {
  cover: "capa",
  description: "sinopse",
  category: "categoria",
  pages: "páginas",
  isbn: "ISBN",
  author: "autor",
};

export function BookGaps() {
  const address = useAddress();
  const lacking = BOOK_GAPS.find((gap) => gap === address.get("falta"));
  const query = useQuery({
    queryKey: ["book-gaps", lacking, address.page],
    queryFn: () => api("GET /curation/gaps", { query: { lacking, page: address.page } }),
    placeholderData: keepPreviousData,
  });
  return (
    <section className="mt-10">
      <h2 className="section-title mb-4">O que falta nos livros mais procurados</h2>
      <QueryView query={query} errorText="Erro ao conferir os livros.">
        {({ examined, gaps, items, ...paging }) => (
          <>
            <div className="mb-4 flex flex-wrap items-center gap-2">
              <p className="text-muted text-sm max-sm:w-full">{`De ${countOf(examined, "livro")}:`}</p>
              {gaps.map(({ gap, books }) => (
                <button
                  key={gap}
                  type="button"
                  aria-pressed={gap === lacking}
                  className="chip"
                  onClick={() => address.set({ falta: gap === lacking ? undefined : gap })}
                >
                  {`${formatNumber(books)} sem ${NAMES[gap]}`}
                </button>
              ))}
            </div>
            {items.length === 0 && <EmptyState icon={CircleCheck}>Nada a completar aqui.</EmptyState>}
            <ul className="panel divide-y divide-line empty:hidden">
              {items.map(({ book, holders, lacks }) => (
                <li key={book.id} className="grid items-center gap-x-6 gap-y-2 px-5 py-3 sm:grid-cols-2 sm:px-6">
                  <BookLine book={book} />
                  <div className="flex items-center gap-3 text-sm">
                    <p className="flex-1">
                      {`Sem ${lacks.map((gap) => NAMES[gap]).join(", ")}`}
                      {holders > 0 && <span className="block text-muted">{`Em ${countOf(holders, "estante")}`}</span>}
                    </p>
                    <ButtonLink
                      to={`/admin/livros?editar=${book.id}`}
                      aria-label={`Completar ${book.title}`}
                      variant="secondary"
                      size="sm"
                    >
                      Completar
                    </ButtonLink>
                  </div>
                </li>
              ))}
            </ul>
            {paging.totalPages > 1 && <Pagination {...paging} onChange={(page) => address.set({ page })} />}
          </>
        )}
      </QueryView>
    </section>
  );
}
