import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import { previewText } from "~/common/spoilers";
import { numberIn, useAddress } from "~/web/core/address";
import { errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { ListView } from "~/web/features/lists/list-view";
import { listQuery } from "~/web/features/lists/queries";
import { ReportButton } from "~/web/features/moderation/report-button";
import { BookCardSkeletons } from "~/web/ui/book-card";
import { DeadEnd } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { SignInButton } from "~/web/ui/sign-in-button";
import { QueryView } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

export const prefetch: Prefetch = async ({ queryClient, params, search }) => {
  await queryClient.fetchQuery(listQuery(params.id ?? "", numberIn(search, "page", 1)));
};

export default function ListPage() {
  const { id = "" } = useParams();
  const query = useQuery({
    ...listQuery(id, useAddress().page),
    placeholderData: (previous) => (previous?.list._id === id ? previous : undefined),
  });

  const untilOwnAnswer = useVisitorsAnswerClass(query);
  const status = errorStatus(query.error);
  if (status === 404)
    return (
      <DeadEnd title="Lista não encontrada" dependsOnReader>
        Ela pode ser privada ou ter sido excluída.
      </DeadEnd>
    );
  if (status === 401) {
    return (
      <DeadEnd title="Só para membros" action={<SignInButton />} dependsOnReader>
        Entre para ver esta lista.
      </DeadEnd>
    );
  }

  const list = query.data?.list;
  return (
    <Page className={untilOwnAnswer} title={list ? undefined : "Lista"}>
      <PageHead
        title={list?.title ?? "Lista"}
        description={list && (previewText(list.description) || `Uma lista de livros de ${list.user.name}.`)}
        preview={list && `/lista/${list._id}`}
        noIndex={!list?.isPublic}
      />
      <QueryView query={query} errorText="Erro ao carregar a lista." skeleton={<BookCardSkeletons count={5} />}>
        {(data) => <ListView key={id} data={data} report={<ReportButton targetType="list" targetId={id} />} />}
      </QueryView>
    </Page>
  );
}
