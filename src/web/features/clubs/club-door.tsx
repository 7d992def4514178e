import { useMutation } from "@tanstack/react-query";
import { CalendarDays, LockKeyhole, Vote } from "lucide-react";
import { type ReactNode, useEffect, useEffectEvent } from "react";
import { Link, useLocation, useNavigate } from "react-router";
import type { Club } from "~/contracts/clubs/shapes";
import { errorMessage } from "~/web/core/api-errors";
import { useReturnState, useSession } from "~/web/core/session";
import { Button, ButtonLink } from "~/web/ui/button";
import { SpoilerText } from "~/web/ui/spoiler-text";
import { ErrorState } from "~/web/ui/states";
import { ClubCover, clubFacts } from "./club-card";

const PROMISES = [
  { Icon: LockKeyhole, text: "Sem spoilers: cada comentário só abre quando você chega àquele ponto do livro." },
  { Icon: CalendarDays, text: "Metas de leitura e encontros que vão para a sua agenda." },
  { Icon: Vote, text: "Todo mundo sugere e vota no próximo livro. Participar é grátis." },
];

/** What someone outside sees of an open club, or of one that invited her. `children` go beside the way in. */
export function ClubDoor({ club, join, children }: { club: Club; join: () => Promise<unknown>; children?: ReactNode }) {
  const { book, isFinished } = club.currentRead ?? {};
  return (
    <div className="panel overflow-hidden">
      <div className="flex items-center gap-x-10 gap-y-5 p-6 max-sm:flex-col max-sm:text-center sm:p-10">
        <ClubCover club={club} className="w-28 sm:w-44" />
        <div className="min-w-0 space-y-3">
          <p className="eyebrow">{clubFacts(club)}</p>
          <h1 className="page-title wrap-anywhere">{club.name}</h1>
          {club.description && (
            <p className="reading text-muted">
              <SpoilerText text={club.description} />
            </p>
          )}
          {book && (
            <p className="wrap-anywhere">
              {isFinished ? "Última leitura: " : "Lendo agora: "}
              <Link to={`/livro/${book.id}`} className="link">
                {book.title}
              </Link>
            </p>
          )}
          <WayIn join={join}>{children}</WayIn>
        </div>
      </div>
      <ul className="grid gap-4 border-line border-t bg-sunken p-6 text-sm sm:grid-cols-3 sm:px-10">
        {PROMISES.map(({ Icon, text }) => (
          <li key={text} className="flex gap-3">
            <Icon size={18} className="mt-0.5 shrink-0 text-accent" />
            {text}
          </li>
        ))}
      </ul>
    </div>
  );
}

function WayIn({ join, children }: { join: () => Promise<unknown>; children: ReactNode }) {
  const navigate = useNavigate();
  const joining = useMutation({ mutationFn: join });
  // The wish to join rides through registering in the history's state, which a link from someone else cannot set.
  const state = { ...useReturnState(), joins: true };
  const { isSignedIn } = useSession();
  const isBackToJoin = useLocation().state?.joins === true && isSignedIn;
  const finishJoining = useEffectEvent(() => {
    joining.mutate();
    void navigate(state.from, { replace: true });
  });
  useEffect(() => {
    if (isBackToJoin) finishJoining();
  }, [isBackToJoin]);

  return (
    <>
      <div className="flex flex-wrap items-center gap-2 pt-2 max-sm:justify-center max-sm:[&>a]:w-full">
        <Button className="visitor:hidden" disabled={joining.isPending} onClick={() => joining.mutate()}>
          Entrar no clube
        </Button>
        <ButtonLink to="/cadastro" state={state} className="signed-in:hidden">
          Criar conta e participar
        </ButtonLink>
        <ButtonLink to="/login" state={state} variant="secondary" className="signed-in:hidden">
          Já tenho conta
        </ButtonLink>
        {children}
      </div>
      {joining.isError && <ErrorState message={errorMessage(joining.error, "Falha ao entrar no clube.")} />}
    </>
  );
}
