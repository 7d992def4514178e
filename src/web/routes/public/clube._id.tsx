import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import { previewText } from "~/common/spoilers";
import type { Club } from "~/contracts/clubs/shapes";
import { numberIn } from "~/web/core/address";
import { errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { useSession } from "~/web/core/session";
import { clubFacts } from "~/web/features/clubs/club-card";
import { ClubDoor } from "~/web/features/clubs/club-door";
import { PastReads } from "~/web/features/clubs/past-reads";
import { api, clubQuery, readsQuery } from "~/web/features/clubs/queries";
import { ReportButton } from "~/web/features/moderation/report-button";
import { DeadEnd } from "~/web/ui/dead-end";
import { lazyPart } from "~/web/ui/lazy-part";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { ShareButton } from "~/web/ui/share/share-button";
import { SignInButton } from "~/web/ui/sign-in-button";
import { QueryView, Skeleton } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

const ClubForMembers = lazyPart(() => import("../parts/club-for-members"), <Skeleton className="h-64" />);

export const prefetch: Prefetch = async ({ queryClient, params: { id = "" }, search }) => {
  const reads = queryClient.prefetchQuery(readsQuery(id, numberIn(search, "page", 1)));
  await queryClient.fetchQuery(clubQuery(id)).finally(() => reads);
};

export default function ClubPage() {
  const { id = "" } = useParams();
  const { isSignedIn } = useSession();
  const query = useQuery(clubQuery(id));
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  if (errorStatus(query.error) === 404) {
    return (
      <DeadEnd title="Clube não encontrado" dependsOnReader action={!isSignedIn && <SignInButton />}>
        Ele pode ter sido excluído, ou ser privado: nesse caso, peça o link de convite a quem o organiza.
      </DeadEnd>
    );
  }

  const club = query.data?.club;
  return (
    <Page className={untilOwnAnswer} title={club ? undefined : "Clube"}>
      <PageHead
        title={club?.name ?? "Clube"}
        description={club && (previewText(club.description) || clubFacts(club))}
        preview={club && `/clube/${club._id}`}
        noIndex={!club?.isOpen}
      />
      <QueryView query={query} errorText="Erro ao carregar o clube.">
        {(data) => (data.club.role ? <ClubForMembers key={id} club={data.club} /> : <FromOutside club={data.club} />)}
      </QueryView>
    </Page>
  );
}

function FromOutside({ club }: { club: Club }) {
  return (
    <>
      <ClubDoor club={club} join={() => api("PUT /clubs/:id/membership", { params: { id: club._id } })}>
        <ShareButton path={`/clube/${club._id}`} text={club.name} />
        <ReportButton targetType="club" targetId={club._id} />
      </ClubDoor>
      <PastReads club={club} />
    </>
  );
}
