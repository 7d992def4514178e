import { type UseQueryResult, useQuery } from "@tanstack/react-query";
import type { Onlooker } from "~/contracts/profiles/limits";
import type { Profile } from "~/contracts/profiles/shapes";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import { useSession } from "~/web/core/session";
import { useSite } from "~/web/core/site";
import { ProfileActions } from "~/web/features/follows/profile-actions";
import { ProfileLists } from "~/web/features/lists/profile-lists";
import { ReportButton } from "~/web/features/moderation/report-button";
import { ProfileHeader } from "~/web/features/profiles/profile-header";
import { ProfileStats } from "~/web/features/profiles/profile-stats";
import { showcaseQuery } from "~/web/features/profiles/queries";
import { RecentActivity } from "~/web/features/profiles/recent-activity";
import { ShelfPrivacy } from "~/web/features/profiles/shelf-privacy";
import { ShownShelf } from "~/web/features/profiles/shown-shelf";
import { ThemedProfile } from "~/web/features/profiles/theme";
import { Button } from "~/web/ui/button";
import { DeadEnd } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { SignInButton } from "~/web/ui/sign-in-button";
import { Loading, Skeleton } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

const COLUMNS = "grid gap-x-14 gap-y-6 lg:grid-cols-[20rem_minmax(0,1fr)]";

/** A profile's page, under either of its addresses. `as` is set while its owner previews it. */
export function ProfileView({ query, as }: { query: UseQueryResult<Profile>; as?: Onlooker }) {
  const site = useSite();
  const { data, error, refetch } = query;
  const showcase = useQuery({ ...showcaseQuery(data?.user._id ?? "", as), enabled: Boolean(data?.showsShelf) });
  const [untilOwnAnswer, untilOwnShowcase] = [useVisitorsAnswerClass(query), useVisitorsAnswerClass(showcase)];
  const account = useSession().user;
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

  const { user, stats, activity, showsShelf } = data;
  const isOwn = account?._id === user._id && !as;
  return (
    <ThemedProfile theme={user.theme}>
      <Page className={untilOwnAnswer ?? (showsShelf ? untilOwnShowcase : undefined)}>
        <PageHead
          title={user.name}
          description={user.bio ?? `As leituras e reviews de ${user.name} no ${site.name}.`}
          preview={`/perfil/${user._id}`}
          path={`/perfil/${user._id}`}
          type="profile"
          noIndex={user.membersOnly}
        />
        <div className={COLUMNS}>
          <ProfileHeader user={user} isOwn={isOwn}>
            <ProfileActions userId={user._id}>
              <ReportButton targetType="profile" targetId={user._id} />
            </ProfileActions>
          </ProfileHeader>
          <div className="loads-in-order min-w-0">
            <ProfileStats stats={stats} />
            {isOwn && <ShelfPrivacy account={account} />}
            {showsShelf && <ShownShelf key={user._id} userId={user._id} query={showcase} as={as} isOwn={isOwn} />}
            <RecentActivity activity={activity} />
            <ProfileLists as={as} userId={user._id} />
          </div>
        </div>
      </Page>
    </ThemedProfile>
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
