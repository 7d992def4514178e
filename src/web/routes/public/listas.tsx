import { numberIn } from "~/web/core/address";
import type { Prefetch } from "~/web/core/page";
import { ListBrowser } from "~/web/features/lists/list-browser";
import { NewListButton } from "~/web/features/lists/new-list-button";
import { listsQuery } from "~/web/features/lists/queries";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";

const LEAD = "Seleções de livros montadas por leitores, na ordem em que eles recomendam.";

export const prefetch: Prefetch = async ({ queryClient, search }) => {
  await queryClient.fetchQuery(
    listsQuery({ userId: search.get("userId") || undefined, page: numberIn(search, "page", 1) }),
  );
};

export default function ListsPage() {
  return (
    <Page title="Listas" lead={LEAD} actions={<NewListButton />}>
      <PageHead title="Listas" description={LEAD} />
      <ListBrowser />
    </Page>
  );
}
