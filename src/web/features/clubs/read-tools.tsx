import { useNavigate } from "react-router";
import type { Read } from "~/contracts/clubs/shapes";
import { Button } from "~/web/ui/button";
import { ConfirmedAction } from "./confirmed-action";
import { api } from "./queries";
import { useAction } from "./use-action";

export function ReadTools({ read: { _id: id, clubId, isFinished } }: { read: Read }) {
  const navigate = useNavigate();
  const action = useAction();
  const toggle = () => api("PATCH /club-reads/:id", { params: { id }, body: { isFinished: !isFinished } });
  return (
    <div className="flex flex-wrap gap-2 border-line border-t pt-5">
      <Button variant="secondary" size="sm" onClick={() => action.mutate(toggle)}>
        {isFinished ? "Retomar leitura" : "Encerrar leitura"}
      </Button>
      <ConfirmedAction
        title="Excluir a leitura?"
        description="As metas e os encontros saem junto. Só é possível enquanto ninguém comentou."
        confirmLabel="Excluir"
        send={() => api("DELETE /club-reads/:id", { params: { id } }).then(() => navigate(`/clube/${clubId}`))}
      >
        {(opens) => (
          <Button variant="ghost" size="sm" {...opens}>
            Excluir leitura
          </Button>
        )}
      </ConfirmedAction>
    </div>
  );
}
