import { Plus } from "lucide-react";
import { useReturnState } from "~/web/core/session";
import { Button, ButtonLink } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";

const ClubDialog = lazyPart(() => import("./club-dialog"));

export function NewClubButton() {
  const opener = useOpener();
  return (
    <>
      <ButtonLink to="/cadastro" state={useReturnState()} className="signed-in:hidden">
        Criar meu clube
      </ButtonLink>
      <Button className="visitor:hidden" {...opener.button}>
        <Plus size={18} />
        Criar clube
      </Button>
      {opener.show(<ClubDialog onClose={opener.close} />)}
    </>
  );
}
