import { SearchX } from "lucide-react";
import { useSession } from "~/web/core/session";
import { addBookPath } from "~/web/ui/add-book-offer";
import { ButtonLink } from "~/web/ui/button";
import { EmptyState } from "~/web/ui/states";

export function MissingBook({ q, heading }: { q: string; heading: string }) {
  const { isSignedIn } = useSession();
  const actions = (
    <div className="flex flex-wrap justify-center gap-2">
      <ButtonLink to={addBookPath(q)}>Adicionar este livro</ButtonLink>
      {/* A book that she added and has not shared is only in her library. */}
      {isSignedIn && (
        <ButtonLink to={`/biblioteca?${new URLSearchParams({ q })}`} variant="secondary">
          Procurar na minha biblioteca
        </ButtonLink>
      )}
    </div>
  );
  return (
    <EmptyState icon={SearchX} action={actions}>
      <span className="mb-1 block font-semibold text-ink wrap-anywhere">{heading}</span>
      Tente menos palavras ou só o nome do autor. Se o livro ainda não está no catálogo, você pode incluí-lo.
    </EmptyState>
  );
}
