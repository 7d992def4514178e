import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import { errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { ActivityCard } from "~/web/features/feed/activity-card";
import { FeedBook } from "~/web/features/feed/feed-book";
import { activityQuery } from "~/web/features/feed/queries";
import { ReportButton } from "~/web/features/moderation/report-button";
import { DeadEnd } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { QueryView } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

export const prefetch: Prefetch = async ({ queryClient, params }) => {
  await queryClient.fetchQuery(activityQuery(params.id ?? ""));
};

export default function ActivityPage() {
  const query = useQuery(activityQuery(useParams().id ?? ""));
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  if (errorStatus(query.error) === 404) {
    return (
      <DeadEnd title="Atividade não encontrada" dependsOnReader>
        Ela pode ter sido excluída, ou deixou de ser pública.
      </DeadEnd>
    );
  }
  const title = query.data ? `Leitura de ${query.data.user.name}` : "Leitura";
  return (
    <Page className={untilOwnAnswer} title={title} width="text">
      <PageHead title={title} noIndex />
      <QueryView query={query} errorText="Erro ao carregar a atividade.">
        {(activity) => (
          <ActivityCard key={activity._id} activity={activity} Report={ReportButton} startsOpen>
            <FeedBook book={activity.book} />
          </ActivityCard>
        )}
      </QueryView>
    </Page>
  );
}
