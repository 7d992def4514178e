import { useQuery } from "@tanstack/react-query";
import { Navigate, useParams } from "react-router";
import { errorStatus } from "~/web/core/api-errors";
import type { Prefetch } from "~/web/core/page";
import { ClubDoor } from "~/web/features/clubs/club-door";
import { api, invitationQuery } from "~/web/features/clubs/queries";
import { ButtonLink } from "~/web/ui/button";
import { DeadEnd } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { QueryView } from "~/web/ui/states";

export const prefetch: Prefetch = async ({ queryClient, params }) => {
  await queryClient.fetchQuery(invitationQuery(params.code ?? ""));
};

export default function InvitationPage() {
  const { code: inviteCode = "" } = useParams();
  const query = useQuery(invitationQuery(inviteCode));
  const club = query.data?.club;
  if (club?.role) return <Navigate to={`/clube/${club._id}`} replace />;
  if (errorStatus(query.error) === 404) {
    return (
      <DeadEnd title="Este convite não vale mais" action={<ButtonLink to="/clubes">Ver clubes abertos</ButtonLink>}>
        Peça um link novo a quem convidou você.
      </DeadEnd>
    );
  }

  const book = club?.currentRead?.book;
  return (
    <Page width="text" title={club ? undefined : "Convite"}>
      <PageHead
        title={club ? `Convite: ${club.name}` : "Convite"}
        description={`Venha ler ${book ? `“${book.title}” ` : ""}com a gente, sem spoilers.`}
        preview={club && `/convite/${inviteCode}`}
        noIndex
      />
      {club && <p className="mb-4 text-center font-serif text-lg">Você recebeu um convite para ler junto.</p>}
      <QueryView query={query} errorText="Erro ao carregar o convite.">
        {(data) => <ClubDoor club={data.club} join={() => api("POST /clubs/join", { body: { inviteCode } })} />}
      </QueryView>
    </Page>
  );
}
