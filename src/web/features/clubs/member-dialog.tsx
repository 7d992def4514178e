import type { Role } from "~/contracts/clubs/limits";
import type { Member } from "~/contracts/clubs/shapes";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { useClub } from "./club-context";
import { ConfirmedAction } from "./confirmed-action";
import { api } from "./queries";
import { useAction } from "./use-action";

export function MemberDialog({ member: { user, role }, onClose }: { member: Member; onClose: () => void }) {
  const { club, id } = useClub();
  const params = { id, userId: user._id };
  const action = useAction();
  const make = (next: Role) => () =>
    api("PATCH /clubs/:id/members/:userId", { params, body: { role: next } }).then(onClose);
  const isOwner = club.role === "owner";
  return (
    <Dialog
      title={user.name}
      description={
        isOwner && "Quem organiza convida, escolhe as leituras, cuida da agenda e remove membros e comentários."
      }
      onClose={onClose}
    >
      <div className="grid gap-2">
        {isOwner && (
          <>
            <Button variant="secondary" onClick={() => action.mutate(make(role === "host" ? "member" : "host"))}>
              {role === "host" ? "Tirar da organização" : "Chamar para a organização"}
            </Button>
            <ConfirmedAction
              title={`Passar o clube para ${user.name}?`}
              description="Você continua na organização, mas só essa pessoa poderá devolver ou excluir o clube."
              confirmLabel="Passar o clube"
              send={make("owner")}
            >
              {(opens) => (
                <Button variant="secondary" {...opens}>
                  Passar o clube
                </Button>
              )}
            </ConfirmedAction>
          </>
        )}
        <ConfirmedAction
          title={`Remover ${user.name}?`}
          description="Essa pessoa é avisada e só volta se a organização deixar. Os comentários dela ficam."
          confirmLabel="Remover"
          send={() => api("DELETE /clubs/:id/members/:userId", { params }).then(onClose)}
        >
          {(opens) => (
            <Button variant="danger" {...opens}>
              Remover do clube
            </Button>
          )}
        </ConfirmedAction>
      </div>
    </Dialog>
  );
}
