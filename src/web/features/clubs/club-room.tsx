import { useQuery } from "@tanstack/react-query";
import { Pencil } from "lucide-react";
import { SECTIONS_ID } from "~/contracts/clubs/point";
import { useAddress } from "~/web/core/address";
import { errorStatus } from "~/web/core/api-errors";
import { ButtonLink, IconButton } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { ShareButton } from "~/web/ui/share/share-button";
import { SpoilerText } from "~/web/ui/spoiler-text";
import { EmptyState, QueryView } from "~/web/ui/states";
import { Ballot } from "./ballot";
import { clubFacts } from "./club-card";
import { useClub } from "./club-context";
import ClubDialog from "./club-dialog";
import { Conversation } from "./conversation";
import { FirstInvitation, InviteButton } from "./invitation";
import { Members } from "./members";
import { PastReads } from "./past-reads";
import { type ReadDetail, readQuery } from "./queries";
import { ReadPanel } from "./read-panel";
import { Schedule } from "./schedule";
import { WaysOut } from "./ways-out";

const CLUB_SECTIONS = { livros: "Livros", membros: "Membros" };
const READ_SECTIONS = { conversa: "Conversa", agenda: "Agenda", ...CLUB_SECTIONS };

/** A club as its members see it. */
export function ClubRoom() {
  const { club } = useClub();
  const readId = useAddress().get("leitura") || club.currentRead?._id;
  const inside = readId ? <ReadRoom key={readId} id={readId} /> : <Sections />;
  return (
    <>
      <ClubHeader />
      {club.isRemoved ? (
        <EmptyState action={<WaysOut />}>Este clube foi tirado do ar pela moderação.</EmptyState>
      ) : (
        inside
      )}
    </>
  );
}

function ClubHeader() {
  const { club, isHosting } = useClub();
  const editor = useOpener();
  const hasTools = isHosting && !club.isRemoved;
  return (
    <div className="mb-6 flex flex-wrap items-end justify-between gap-4">
      <div className="min-w-0 max-w-2xl space-y-2">
        <p className="eyebrow">{clubFacts(club)}</p>
        <h1 className="page-title wrap-anywhere">{club.name}</h1>
        {club.description && (
          <p className="wrap-anywhere whitespace-pre-line text-muted">
            <SpoilerText text={club.description} />
          </p>
        )}
      </div>
      <div className="flex items-center gap-1 empty:hidden">
        {club.isOpen && !club.isRemoved && <ShareButton path={`/clube/${club._id}`} text={club.name} />}
        {hasTools && (
          <>
            <InviteButton />
            <IconButton label="Editar clube" {...editor.button}>
              <Pencil size={18} />
            </IconButton>
            {editor.show(<ClubDialog club={club} onClose={editor.close} />)}
          </>
        )}
      </div>
      {hasTools && club.memberCount === 1 && <FirstInvitation />}
    </div>
  );
}

function ReadRoom({ id }: { id: string }) {
  const { club } = useClub();
  const query = useQuery(readQuery(id));
  if (errorStatus(query.error) === 404 || (query.data && query.data.read.clubId !== club._id)) {
    const back = <ButtonLink to={`/clube/${club._id}`}>Voltar ao clube</ButtonLink>;
    return <EmptyState action={back}>Esta leitura não está mais no clube.</EmptyState>;
  }
  return (
    <QueryView query={query} errorText="Erro ao carregar a leitura.">
      {(detail) => (
        <div className="loads-in-order grid grid-cols-1 items-start gap-x-10 gap-y-4 lg:grid-cols-[22rem_minmax(0,1fr)]">
          <ReadPanel detail={detail} />
          <Sections detail={detail} />
        </div>
      )}
    </QueryView>
  );
}

function Sections({ detail }: { detail?: ReadDetail }) {
  const { club } = useClub();
  const address = useAddress();
  const sections = Object.entries(detail ? READ_SECTIONS : CLUB_SECTIONS);
  const [current] = sections.find(([name]) => name === address.get("aba")) ?? sections[0] ?? [];
  return (
    <div id={SECTIONS_ID} className="min-h-[70dvh] scroll-mt-20">
      <nav aria-label="Seções do clube" className="mb-5 flex border-line border-b">
        {sections.map(([aba, label]) => (
          <button
            key={aba}
            type="button"
            aria-current={aba === current || undefined}
            className="tab max-sm:grow max-sm:justify-center max-sm:px-1"
            onClick={() => address.set({ aba })}
          >
            {label}
          </button>
        ))}
      </nav>
      {detail && current === "conversa" && <Conversation detail={detail} />}
      {detail && current === "agenda" && <Schedule detail={detail} />}
      {current === "livros" && <Ballot />}
      {current === "livros" && <PastReads club={club} />}
      {current === "membros" && <Members />}
    </div>
  );
}
