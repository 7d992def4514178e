import { useMutation, useQuery } from "@tanstack/react-query";
import { CheckCheck } from "lucide-react";
import { useState } from "react";
import { countOf } from "~/common/numbers";
import type { BookCard } from "~/contracts/books/shapes";
import type { UnmatchedBook } from "~/contracts/curation/shapes";
import { useAddress } from "~/web/core/address";
import { errorMessage } from "~/web/core/api-errors";
import { BookLine } from "~/web/ui/book-line";
import { Button } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { TextField } from "~/web/ui/fields";
import { useOpener } from "~/web/ui/opener";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";

export function UnmatchedBooks() {
  const { page } = useAddress();
  const query = useQuery({
    queryKey: ["unmatched-books", page],
    queryFn: ({ signal }) => api("GET /unmatched-books", { query: { page }, signal }),
  });
  const everything = useOpener();
  const keep = useMutation({
    mutationFn: (ids?: string[]) => api("POST /unmatched-books/keep", { body: { ids } }),
    onSuccess: everything.close,
    onError: toastFailure("Falha ao salvar a escolha."),
  });
  const empty = <EmptyState icon={CheckCheck}>Tudo conferido. Nenhum livro importado espera por você.</EmptyState>;
  return (
    <PagedView query={query} errorText="Erro ao carregar livros." empty={empty}>
      {({ items, total }) => (
        <>
          <div className="mb-4 flex flex-wrap items-center justify-between gap-2">
            <div className="max-w-2xl">
              <h2 className="section-title">{`${countOf(total, "livro")} para conferir`}</h2>
              <p className="mt-1 text-muted">
                Não os achamos no catálogo, mas eles já estão na sua biblioteca. Se algum está lá com outro nome,
                escolha-o: leituras, notas e review vão junto. Dá para fazer isso depois, pela biblioteca.
              </p>
            </div>
            <Button variant="secondary" size="sm" {...everything.button}>
              Manter todos como novos
            </Button>
          </div>
          <ul className="space-y-4">
            {items.map((item) => (
              <Row key={item.book.id} {...item} onKeep={() => keep.mutate([item.book.id])} />
            ))}
          </ul>
          {everything.show(
            <ConfirmDialog
              title="Manter todos como novos?"
              description="Eles continuam na sua biblioteca como estão, e saem desta lista."
              confirmLabel="Manter todos"
              isPending={keep.isPending}
              onConfirm={() => keep.mutate(undefined)}
              onClose={everything.close}
            />,
          )}
        </>
      )}
    </PagedView>
  );
}

function Row({ book, nearest, onKeep }: UnmatchedBook & { onKeep: () => void }) {
  const [typed, setTyped] = useState<string>();
  const [chosen, setChosen] = useState<BookCard>();
  const q = typed?.trim() ?? "";
  const found = useQuery({
    queryKey: ["book-matches", q],
    queryFn: ({ signal }) => api("GET /books/matches", { query: { title: q }, signal }),
    enabled: q.length > 2,
    placeholderData: (earlier) => earlier,
  });
  const pick = useMutation({
    mutationFn: (bookId: string) =>
      api("POST /unmatched-books/:id/pick", { params: { id: book.id }, body: { bookId } }),
    onSuccess: () => toast.success("Suas leituras, notas e review foram junto.", "Livro trocado"),
    onError: toastFailure("Falha ao trocar o livro."),
  });
  const options = ((q.length > 2 && found.data?.items) || nearest).filter(({ id }) => id !== book.id);
  return (
    <li className="panel grid gap-x-8 gap-y-3 p-4 md:grid-cols-2">
      <div className="min-w-0 space-y-3">
        <BookLine book={book} />
        <div className="flex flex-wrap gap-2">
          <Button variant="secondary" size="sm" aria-label={`Manter como novo: ${book.title}`} onClick={onKeep}>
            Manter como novo
          </Button>
          {typed === undefined && (
            <Button variant="ghost" size="sm" onClick={() => setTyped("")}>
              Buscar outro
            </Button>
          )}
        </div>
      </div>
      <div className="min-w-0 space-y-3 rounded-xl bg-sunken p-3">
        {typed !== undefined && (
          <TextField
            label="Buscar no catálogo"
            type="search"
            autoFocus
            value={typed}
            onChange={({ target }) => setTyped(target.value)}
            error={found.error ? errorMessage(found.error, "Erro na busca.") : undefined}
          />
        )}
        <p aria-live="polite" className="text-muted text-sm">
          {options.length > 0 ? "Parecidos no catálogo" : "Nada parecido no catálogo."}
        </p>
        {options.map((option) => (
          <div key={option.id} className="flex items-center justify-between gap-2">
            <BookLine book={option} />
            <Button
              variant="secondary"
              size="sm"
              className="shrink-0"
              aria-label={`É este: ${option.title}`}
              disabled={pick.isPending}
              onClick={() => setChosen(option)}
            >
              É este
            </Button>
          </div>
        ))}
      </div>
      {chosen && (
        <ConfirmDialog
          title="É o mesmo livro?"
          description={`Na sua biblioteca, “${book.title}” dá lugar a “${chosen.title}”, de ${chosen.authors[0] ?? "autor desconhecido"}.`}
          confirmLabel="Trocar"
          isPending={pick.isPending}
          onConfirm={() => pick.mutate(chosen.id)}
          onClose={() => setChosen(undefined)}
        />
      )}
    </li>
  );
}
