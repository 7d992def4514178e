import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { useSite } from "~/web/core/site";
import { ProfileActions } from "~/web/features/follows/profile-actions";
import { ProfileLists } from "~/web/features/lists/profile-lists";
import { ReportButton } from "~/web/features/moderation/report-button";
import { ProfileHeader } from "~/web/features/profiles/profile-header";
import { ProfileStats } from "~/web/features/profiles/profile-stats";
import { profileQuery } from "~/web/features/profiles/queries";
import { RecentActivity } from "~/web/features/profiles/recent-activity";
import { Button } from "~/web/ui/button";
import { DeadEnd } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { SignInButton } from "~/web/ui/sign-in-button";
import { Loading, Skeleton } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

const COLUMNS = "grid gap-x-14 gap-y-6 lg:grid-cols-[20rem_minmax(0,1fr)]";

export const prefetch: Prefetch = async ({ queryClient, params }) => {
  await queryClient.fetchQuery(profileQuery(params.id ?? ""));
};

export default function ProfilePage() {
  const { id = "" } = useParams();
  const site = useSite();
  const query = useQuery(profileQuery(id));
  const { data, error, refetch } = query;
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  const status = errorStatus(error);
  if (status === 401) {
    return (
      <DeadEnd title="Acesso negado!" action={<SignInButton />} dependsOnReader>
        Este perfil é só para membros. Entre na sua conta para vê-lo.
      </DeadEnd>
    );
  }
  if (error && (!data || status === 404)) {
    return (
      <DeadEnd
        title="Usuário não encontrado"
        dependsOnReader
        action={status !== 404 && <Button onClick={() => refetch()}>Tentar novamente</Button>}
      >
        {status === 404
          ? "Confira o endereço. Este perfil pode ter sido excluído."
          : errorMessage(error, "Erro ao carregar perfil.")}
      </DeadEnd>
    );
  }
  if (!data) return <ProfileSkeleton />;

  const { user, stats, activity } = data;
  return (
    <Page className={untilOwnAnswer}>
      <PageHead
        title={user.name}
        description={user.bio ?? `As leituras e reviews de ${user.name} no ${site.name}.`}
        image={user.avatarUrl}
        type="profile"
        noIndex={user.membersOnly}
      />
      <div className={COLUMNS}>
        <ProfileHeader user={user}>
          <ProfileActions userId={user._id}>
            <ReportButton targetType="profile" targetId={user._id} />
          </ProfileActions>
        </ProfileHeader>
        <div className="min-w-0">
          <ProfileStats stats={stats} />
          <RecentActivity activity={activity} />
          <ProfileLists userId={user._id} />
        </div>
      </div>
    </Page>
  );
}

function ProfileSkeleton() {
  return (
    <Page>
      <PageHead title="Perfil" noIndex />
      <Loading className={COLUMNS}>
        <div className="space-y-4">
          <Skeleton className="size-28 rounded-full!" />
          <Skeleton className="h-9 w-56" />
          <Skeleton className="h-20" />
        </div>
        <div className="space-y-10">
          <Skeleton className="h-28" />
          <Skeleton className="h-72" />
        </div>
      </Loading>
    </Page>
  );
}
