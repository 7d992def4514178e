import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import { previewText } from "~/common/spoilers";
import { errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { ReportButton } from "~/web/features/moderation/report-button";
import { PublishedQuote } from "~/web/features/quotes/published-quote";
import { quoteQuery } from "~/web/features/quotes/queries";
import { BookLine } from "~/web/ui/book-line";
import { ButtonLink } from "~/web/ui/button";
import { MissingOrForMembers } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { QueryView } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

export const prefetch: Prefetch = async ({ queryClient, params }) => {
  await queryClient.fetchQuery(quoteQuery(params.id ?? ""));
};

export default function QuotePage() {
  const query = useQuery(quoteQuery(useParams().id ?? ""));
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  if (errorStatus(query.error) === 404) {
    return (
      <MissingOrForMembers title="Citação não encontrada">
        Ela pode ter sido excluída ou ficado privada.
      </MissingOrForMembers>
    );
  }

  const { book, text } = query.data ?? {};
  return (
    <Page className={untilOwnAnswer} title="Citação" width="text">
      <PageHead
        title={book ? `Citação de ${book.title}` : "Citação"}
        description={text && previewText(text)}
        preview={query.data && `/citacao/${query.data._id}`}
        type="article"
      />
      <QueryView query={query} errorText="Erro ao carregar a citação.">
        {(quote) => (
          <div className="space-y-6">
            <PublishedQuote quote={quote} Report={ReportButton} />
            <div className="flex flex-wrap items-center justify-between gap-4">
              <BookLine book={quote.book} />
              <ButtonLink to={`/livro/${quote.book.id}#citacoes`} variant="secondary" size="sm">
                Citações deste livro
              </ButtonLink>
            </div>
          </div>
        )}
      </QueryView>
    </Page>
  );
}
