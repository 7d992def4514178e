import { useNavigate } from "react-router";
import type { Club } from "~/contracts/clubs/shapes";
import { Button } from "~/web/ui/button";
import { useClub } from "./club-context";
import { ConfirmedAction } from "./confirmed-action";
import { api } from "./queries";

export function WaysOut() {
  const { club, id, Report } = useClub();
  const navigate = useNavigate();
  const toClubs = () => navigate("/clubes");
  return (
    <div className="flex flex-wrap items-center gap-2">
      <ConfirmedAction
        title="Sair do clube?"
        description={whatLeavingDoes(club)}
        confirmLabel="Sair do clube"
        send={() => api("DELETE /clubs/:id/membership", { params: { id } }).then(toClubs)}
      >
        {(opens) => (
          <Button variant="secondary" size="sm" {...opens}>
            Sair do clube
          </Button>
        )}
      </ConfirmedAction>
      {club.role === "owner" && !club.isRemoved && (
        <ConfirmedAction
          title="Excluir o clube?"
          description="As leituras e os comentários de todo mundo serão apagados. Não dá para desfazer."
          confirmLabel="Excluir clube"
          send={() => api("DELETE /clubs/:id", { params: { id } }).then(toClubs)}
        >
          {(opens) => (
            <Button variant="ghost" size="sm" {...opens}>
              Excluir clube
            </Button>
          )}
        </ConfirmedAction>
      )}
      {club.role !== "owner" && !club.isRemoved && <Report targetType="club" targetId={id} />}
    </div>
  );
}

function whatLeavingDoes({ role, memberCount }: Club): string {
  if (memberCount === 1) return "Como não há mais ninguém, o clube e seus comentários serão apagados.";
  const heir =
    role === "owner" ? " O clube passa para quem está há mais tempo na organização ou, na falta, no clube." : "";
  return `Seus votos e seu progresso saem, e seus comentários ficam.${heir}`;
}
