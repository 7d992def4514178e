import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Users } from "lucide-react";
import type { Club } from "~/contracts/clubs/shapes";
import { numberIn, useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { AddressSearch } from "~/web/ui/address-search";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState, Skeleton } from "~/web/ui/states";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";
import { ClubCard } from "./club-card";
import { openClubsQuery, ownClubsQuery } from "./queries";

const STATES = { errorText: "Erro ao carregar os clubes.", skeleton: <Skeleton className="h-36" /> };

export function OwnClubs() {
  const address = useAddress();
  const own = useQuery({ ...ownClubsQuery(numberIn(address.search, "meus", 1)), enabled: useSession().isSignedIn });
  const none = (
    <p className="panel flex min-h-36 items-center justify-center p-5 text-center text-muted">
      Você ainda não está em um clube. Entre em um aberto, crie o seu ou toque em “Ler junto” na página de um livro.
    </p>
  );
  return (
    <section className="mb-10 visitor:hidden">
      <h2 className="section-title mb-4">Seus clubes</h2>
      <PagedView query={own} {...STATES} empty={none} onPage={(meus) => address.set({ meus })}>
        {({ clubs }) => <ClubGrid clubs={clubs} />}
      </PagedView>
    </section>
  );
}

export function OpenClubs() {
  const address = useAddress();
  const q = address.get("q");
  const open = useQuery({ ...openClubsQuery({ q, page: address.page }), placeholderData: keepPreviousData });
  const none = q ? "Nenhum clube aberto tem esse nome." : "Ainda não há clubes abertos. O primeiro pode ser o seu.";
  return (
    <section className={useVisitorsAnswerClass(open)}>
      <div className="mb-4 flex flex-wrap items-center justify-between gap-3">
        <h2 className="section-title">Clubes abertos</h2>
        <AddressSearch label="Buscar clube" className="w-full sm:w-72" />
      </div>
      <PagedView query={open} {...STATES} empty={<EmptyState icon={Users}>{none}</EmptyState>}>
        {({ clubs }) => <ClubGrid clubs={clubs} />}
      </PagedView>
    </section>
  );
}

function ClubGrid({ clubs }: { clubs: Club[] }) {
  return (
    <ul className="grid grid-cols-[repeat(auto-fill,minmax(min(19rem,100%),1fr))] gap-4">
      {clubs.map((club) => (
        <li key={club._id}>
          <ClubCard club={club} />
        </li>
      ))}
    </ul>
  );
}
