import { Button, ButtonLink } from "~/web/ui/button";
import { useEndFirstSteps } from "./end-first-steps";

export default function Welcome() {
  const end = useEndFirstSteps();
  return (
    <>
      <h3 className="font-semibold font-serif text-lg leading-tight">Que bom ter você aqui!</h3>
      <p className="mb-auto text-muted text-sm">
        Traga sua estante ou escolha uns favoritos, defina uma meta e encontre quem seguir.
      </p>
      <div className="flex gap-2">
        <ButtonLink to="/primeiros-passos" size="sm">
          Primeiros passos
        </ButtonLink>
        <Button variant="ghost" size="sm" onClick={() => end.mutate()}>
          Pular tudo
        </Button>
      </div>
    </>
  );
}
