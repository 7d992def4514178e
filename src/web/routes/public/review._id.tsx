import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import { previewText } from "~/common/spoilers";
import { errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { useSession } from "~/web/core/session";
import { ReportButton } from "~/web/features/moderation/report-button";
import { reviewQuery } from "~/web/features/reviews/queries";
import { ReviewCard } from "~/web/features/reviews/review-card";
import { BookLine } from "~/web/ui/book-line";
import { ButtonLink } from "~/web/ui/button";
import { MissingOrForMembers } from "~/web/ui/dead-end";
import { useIsHydrated } from "~/web/ui/is-hydrated";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { QueryView } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

export const prefetch: Prefetch = async ({ queryClient, params }) => {
  await queryClient.fetchQuery(reviewQuery(params.id ?? ""));
};

export default function ReviewPage() {
  const query = useQuery(reviewQuery(useParams().id ?? ""));
  const viewerId = useSession().user?._id;
  const isHydrated = useIsHydrated();
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  if (errorStatus(query.error) === 404) {
    return (
      <MissingOrForMembers title="Review não encontrada">
        Ela pode ter sido excluída por quem a escreveu.
      </MissingOrForMembers>
    );
  }

  const { user, book, text } = query.data ?? {};
  return (
    <Page className={untilOwnAnswer} title={user ? `Review de ${user.name}` : "Review"} width="text">
      <PageHead
        title={user && book ? `Review de ${user.name} sobre ${book.title}` : "Review"}
        description={text && previewText(text)}
        preview={query.data && `/review/${query.data._id}`}
        type="article"
      />
      <QueryView query={query} errorText="Erro ao carregar reviews.">
        {(review) => (
          <div className="space-y-6">
            <div className="flex flex-wrap items-center justify-between gap-4">
              <BookLine book={review.book} />
              <ButtonLink to={`/livro/${review.itemId}#reviews`} variant="secondary" size="sm">
                Todas as reviews
              </ButtonLink>
            </div>
            <ReviewCard review={review} viewerId={viewerId} startsWithComments={isHydrated} Report={ReportButton} />
          </div>
        )}
      </QueryView>
    </Page>
  );
}
