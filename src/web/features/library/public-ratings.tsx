import { useMutation } from "@tanstack/react-query";
import type { profileCalls } from "~/contracts/profiles/calls";
import { apiFor } from "~/web/core/api";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { toast, toastFailure } from "~/web/ui/toast";

export const PUBLIC_RATINGS_HINT =
  "Vale para todas as suas notas sem review: elas entram na média dos livros, e outros leitores podem vê-las. Dá para mudar em Editar perfil.";

export const RATING_IS_PUBLIC = "Suas notas são públicas: sem review, é esta que entra na média do livro.";

export const choosePublicRatings = (publicRatings: boolean) =>
  apiFor<typeof profileCalls>()("PATCH /users", { body: { publicRatings } });

/** Shows only to a reader who has never answered. */
export function PublicRatingsQuestion() {
  const { user } = useSession();
  const choose = useMutation({
    mutationFn: choosePublicRatings,
    onSuccess: (_, isPublic) =>
      toast.success(isPublic ? "Suas notas agora contam nas médias." : "Suas notas continuam só suas."),
    onError: toastFailure("Falha ao salvar sua escolha."),
  });
  if (!user || user.hasChosenRatings) return null;
  return (
    <section aria-label="Notas públicas" className="rounded-2xl bg-accent-soft p-5">
      <p className="font-semibold font-serif text-lg">Suas notas podem contar em público?</p>
      <p className="mt-1 text-muted text-sm">{PUBLIC_RATINGS_HINT}</p>
      <div className="mt-4 flex flex-wrap gap-3 max-sm:*:grow">
        <Button variant="secondary" onClick={() => choose.mutate(true)}>
          Sim, podem contar
        </Button>
        <Button variant="secondary" onClick={() => choose.mutate(false)}>
          Manter privadas
        </Button>
      </div>
    </section>
  );
}
