import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Ellipsis } from "lucide-react";
import { useState } from "react";
import { Link } from "react-router";
import { formatNumber } from "~/common/numbers";
import { FREE_CLUB_MEMBERS, PREMIUM_CLUB_MEMBERS, ROLES } from "~/contracts/clubs/limits";
import type { Member } from "~/contracts/clubs/shapes";
import { useAddress } from "~/web/core/address";
import { AddressSearch } from "~/web/ui/address-search";
import { Badge } from "~/web/ui/badge";
import { Button, IconButton } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { PagedView } from "~/web/ui/paged-view";
import { PersonLink } from "~/web/ui/person-link";
import { EmptyState } from "~/web/ui/states";
import { useClub } from "./club-context";
import { MemberDialog } from "./member-dialog";
import { api } from "./queries";
import { useAction } from "./use-action";
import { useSectionPaging } from "./use-section-paging";
import { WaysOut } from "./ways-out";

const FEW = 12;
const ROW = "flex items-center justify-between gap-2 px-3.5 py-1.5";

export function Members() {
  const { club, id, isHosting } = useClub();
  const address = useAddress();
  const query = { q: address.get("q"), page: address.page };
  const members = useQuery({
    queryKey: ["clubs", "members", id, query],
    queryFn: ({ signal }) => api("GET /clubs/:id/members", { params: { id }, query, signal }),
    placeholderData: keepPreviousData,
  });
  return (
    <div className="space-y-5">
      {(club.memberCount > FEW || query.q) && <AddressSearch label="Buscar membro" />}
      <PagedView
        query={members}
        onPage={useSectionPaging()}
        errorText="Erro ao carregar os membros."
        empty={<EmptyState>Ninguém no clube tem esse nome.</EmptyState>}
      >
        {(data) => (
          <ul aria-label="Membros" className="panel divide-y divide-line">
            {data.members.map((member) => (
              <MemberRow key={member.user._id} member={member} />
            ))}
          </ul>
        )}
      </PagedView>
      {isHosting && members.data?.memberLimit === FREE_CLUB_MEMBERS && (
        <p className="text-muted text-sm">
          {club.memberCount >= FREE_CLUB_MEMBERS && <strong>O clube está cheio. Quem já entrou continua. </strong>}
          {`Até ${FREE_CLUB_MEMBERS} membros é grátis. Cabem ${formatNumber(PREMIUM_CLUB_MEMBERS)} se alguém da organização for `}
          <Link to="/assinatura" className="link">
            Premium
          </Link>
          .
        </p>
      )}
      {isHosting && <RemovedMembers />}
      <WaysOut />
    </div>
  );
}

function MemberRow({ member }: { member: Member }) {
  const { club } = useClub();
  const opener = useOpener();
  const isBelowViewer = ROLES.indexOf(member.role) > ROLES.indexOf(club.role ?? "member");
  return (
    <li className={ROW}>
      <PersonLink person={member.user} />
      {member.role !== "member" && (
        <Badge tone="accent" className="ml-auto">
          {member.role === "owner" ? "Responsável" : "Organiza"}
        </Badge>
      )}
      {isBelowViewer && (
        <IconButton label={`Opções para ${member.user.name}`} {...opener.button}>
          <Ellipsis size={18} />
        </IconButton>
      )}
      {opener.show(<MemberDialog member={member} onClose={opener.close} />)}
    </li>
  );
}

function RemovedMembers() {
  const { id } = useClub();
  const [page, setPage] = useState(1);
  const action = useAction();
  const bans = useQuery({
    queryKey: ["clubs", "bans", id, page],
    queryFn: () => api("GET /clubs/:id/bans", { params: { id }, query: { page } }),
    placeholderData: keepPreviousData,
  });
  const letBack = (userId: string) =>
    action.mutate(() => api("DELETE /clubs/:id/bans/:userId", { params: { id, userId } }));
  if (bans.isPending || bans.data?.total === 0) return null;
  return (
    <section>
      <h2 className="eyebrow mb-2">Pessoas removidas</h2>
      <PagedView query={bans} errorText="Erro ao carregar as pessoas removidas." empty={null} onPage={setPage}>
        {({ users }) => (
          <ul className="panel divide-y divide-line">
            {users.map((user) => (
              <li key={user._id} className={ROW}>
                <PersonLink person={user} />
                <Button variant="ghost" size="sm" onClick={() => letBack(user._id)}>
                  Deixar voltar
                </Button>
              </li>
            ))}
          </ul>
        )}
      </PagedView>
    </section>
  );
}
