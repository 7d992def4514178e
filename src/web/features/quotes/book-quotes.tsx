import { useQuery } from "@tanstack/react-query";
import type { BookCard } from "~/contracts/books/shapes";
import { useAddress } from "~/web/core/address";
import { readerPart } from "~/web/ui/lazy-part";
import { Pagination } from "~/web/ui/pagination";
import { QueryView, Skeleton } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";
import { PublishedQuote, type ReportControl } from "./published-quote";
import { bookQuotesQuery } from "./queries";

const OwnTools = readerPart(() => import("./book-quote-tools"), "flex min-h-11 flex-wrap items-center gap-2");

export function BookQuotes({ book, Report }: { book: BookCard; Report: ReportControl }) {
  const address = useAddress();
  const query = useQuery(bookQuotesQuery(book.id, address.search));
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  const turnTo = (citacoes: number) => address.set({ citacoes, page: address.get("page") });
  return (
    <section id="citacoes" aria-label="Citações" className={`space-y-4 ${query.data?.total ? "" : "visitor:hidden"}`}>
      <h2 className="section-title">Citações</h2>
      <QueryView query={query} errorText="Erro ao carregar citações." skeleton={<Skeleton className="h-6" />}>
        {({ quotes, total, page, totalPages }) => (
          <div className={`space-y-4 ${untilOwnAnswer ?? ""}`}>
            {total === 0 && <p className="text-muted">Ninguém publicou um trecho deste livro ainda.</p>}
            {quotes.map((quote) => (
              <PublishedQuote key={quote._id} quote={quote} Report={Report} />
            ))}
            {total > quotes.length && (
              <Pagination label="Páginas de citações" page={page} totalPages={totalPages} onChange={turnTo} />
            )}
          </div>
        )}
      </QueryView>
      <OwnTools book={book} />
    </section>
  );
}
