import { SearchX } from "lucide-react";
import { countOf, formatNumber } from "~/common/numbers";
import { excerpt } from "~/common/text";
import type { SearchResult } from "~/contracts/search/calls";
import { useAddress } from "~/web/core/address";
import { AddBookOffer } from "~/web/ui/add-book-offer";
import { Button } from "~/web/ui/button";
import { Pagination } from "~/web/ui/pagination";
import { EmptyState } from "~/web/ui/states";
import { NO_FILTERS } from "./filters";
import { useSearchHistory } from "./history";
import { MissingBook } from "./missing-book";
import { NamedResults } from "./named-results";
import { type CardControl, ResultBooks } from "./result-books";

const QUOTED_LENGTH = 80;

interface Props {
  q: string;
  result: SearchResult;
  isFiltered: boolean;
  Control: CardControl;
}

export function SearchResults({ q, result, isFiltered, Control }: Props) {
  const { items, total, nearTotal, page, totalPages, correctedQuery } = result;
  const history = useSearchHistory();
  const address = useAddress();
  const quoted = `“${excerpt(q, QUOTED_LENGTH)}”`;
  if (total === 0 && isFiltered) {
    return (
      <EmptyState icon={SearchX} action={<Button onClick={() => address.set(NO_FILTERS)}>Limpar filtros</Button>}>
        {`Nenhum livro encontrado para ${quoted} com esses filtros.`}
      </EmptyState>
    );
  }
  if (total === 0) return <MissingBook q={q} heading={`Nenhum livro encontrado para ${quoted}.`} />;
  return (
    <>
      <div className="mb-4 flex flex-wrap items-baseline justify-between gap-x-6 gap-y-1">
        {correctedQuery && (
          <p className="min-w-0 wrap-anywhere">
            Mostrando resultados para <b className="font-semibold font-serif">{correctedQuery}</b>.{" "}
            <span className="text-muted">{`Você buscou ${quoted}.`}</span>
          </p>
        )}
        <p className="text-muted text-sm tabular-nums">
          {`${countOf(items.length, "resultado")} · Total: ${formatNumber(total)}`}
        </p>
      </div>
      {items.length > 0 ? (
        <div onClickCapture={({ target }) => target instanceof Element && target.closest("a") && history.add(q)}>
          <NamedResults result={result} />
          <ResultBooks quoted={quoted} result={result} Control={Control} />
        </div>
      ) : (
        <EmptyState>Os resultados acabam antes desta página.</EmptyState>
      )}
      <Pagination page={page} totalPages={totalPages} onChange={(page) => address.set({ page })} />
      {nearTotal === total ? (
        <div className="mt-8">
          <MissingBook q={q} heading="Não é nenhum destes?" />
        </div>
      ) : (
        <AddBookOffer title={q} className="mt-8 text-center" />
      )}
    </>
  );
}
