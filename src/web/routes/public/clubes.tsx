import { numberIn } from "~/web/core/address";
import type { Prefetch } from "~/web/core/page";
import { OpenClubs, OwnClubs } from "~/web/features/clubs/club-browser";
import { NewClubButton } from "~/web/features/clubs/new-club-button";
import { openClubsQuery } from "~/web/features/clubs/queries";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";

const LEAD = "Leia a dois ou com uma multidão, sem spoilers: cada comentário só abre quando você chega àquela página.";

export const prefetch: Prefetch = async ({ queryClient, search }) => {
  await queryClient.fetchQuery(openClubsQuery({ q: search.get("q") ?? "", page: numberIn(search, "page", 1) }));
};

export default function ClubsPage() {
  return (
    <Page title="Clubes" lead={LEAD} actions={<NewClubButton />}>
      <PageHead title="Clubes de leitura" description={LEAD} />
      <OwnClubs />
      <OpenClubs />
    </Page>
  );
}
