import { useQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import { Users } from "lucide-react";
import { countOf } from "~/common/numbers";
import { NAME_MAX } from "~/contracts/accounts/limits";
import { useAddress } from "~/web/core/address";
import type { Prefetch } from "~/web/core/page";
import { FollowSuggestions, useFollowSuggestions } from "~/web/features/follows/follow-suggestions";
import { MemberGrid, MemberSkeletons } from "~/web/features/profiles/member-grid";
import { communityQuery } from "~/web/features/profiles/queries";
import { AddressSearch } from "~/web/ui/address-search";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

const TYPING_PAUSE_MS = 500;

export const prefetch: Prefetch = ({ queryClient, search }) => queryClient.prefetchQuery(communityQuery(search));

export default function Community() {
  const address = useAddress();
  const query = useQuery(communityQuery(address.search));
  const isSearching = address.get("q") !== "";
  const visibility = useVisitorsAnswerClass(query);
  const suggests = !isSearching && address.page === 1;
  const awaitsSuggestions = useFollowSuggestions().isPending && suggests;
  return (
    <Page title="Comunidade" lead="Conheça quem lê por aqui e veja o que cada pessoa achou dos livros que leu.">
      <PageHead
        title="Comunidade"
        description="Encontre leitores de todo o Brasil e descubra o que eles estão lendo."
        path={`/comunidade${address.page > 1 ? `?page=${address.page}` : ""}`}
        noIndex={isSearching}
      />
      <div className="mb-6 flex flex-wrap items-center justify-between gap-x-6 gap-y-3">
        <AddressSearch
          label="Buscar por nome"
          pauseMs={TYPING_PAUSE_MS}
          maxLength={NAME_MAX}
          className="w-full sm:max-w-sm"
        />
        <p aria-live="polite" className={clsx("min-h-5 text-muted text-sm", visibility)}>
          {query.data && countOf(query.data.total, "pessoa")}
        </p>
      </div>
      <div className={clsx(visibility, awaitsSuggestions && "signed-in:invisible")}>
        {suggests && !awaitsSuggestions && (
          <div className="mb-8 border-line border-b pb-5 visitor:hidden empty:hidden">
            <FollowSuggestions />
          </div>
        )}
        <PagedView
          query={query}
          errorText="Erro ao carregar comunidade."
          empty={
            <EmptyState icon={Users}>
              {isSearching ? "Nenhum usuário encontrado com esse nome." : "Nenhum usuário encontrado."}
            </EmptyState>
          }
          skeleton={<MemberSkeletons />}
          alwaysPaginates
        >
          {({ users }) => <MemberGrid members={users} />}
        </PagedView>
      </div>
    </Page>
  );
}
