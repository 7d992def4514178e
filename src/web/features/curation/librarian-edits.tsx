import { useMutation, useQuery } from "@tanstack/react-query";
import { History } from "lucide-react";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { Badge } from "~/web/ui/badge";
import { BookLine } from "~/web/ui/book-line";
import { Button } from "~/web/ui/button";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { FieldChanges } from "./field-changes";

export function LibrarianEdits() {
  const { page } = useAddress();
  const { date } = useDates();
  const query = useQuery({
    queryKey: ["librarian-edits", page],
    queryFn: ({ signal }) => api("GET /curation/edits", { query: { page }, signal }),
  });
  const revert = useMutation({
    mutationFn: (id: string) => api("POST /curation/edits/:id/revert", { params: { id } }),
    onSuccess: () => toast.success("Edição revertida."),
    onError: toastFailure("Falha ao reverter a edição."),
  });
  const empty = (
    <EmptyState icon={History}>
      Nenhuma edição ainda. Para nomear um bibliotecário, edite a pessoa em Usuários.
    </EmptyState>
  );
  return (
    <PagedView query={query} errorText="Erro ao carregar edições." empty={empty}>
      {({ items }) => (
        <ul className="panel divide-y divide-line">
          {items.map(({ _id, book, changes, user, createdAt, revertedAt }) => (
            <li key={_id} className="space-y-3 p-4">
              <BookLine book={book} />
              <FieldChanges changes={changes} />
              <div className="flex min-h-11 items-center justify-between gap-3">
                <p className="wrap-anywhere text-muted text-sm">{`${user?.name ?? "Conta excluída"}, em ${date(createdAt)}`}</p>
                {revertedAt ? (
                  <Badge>Revertida</Badge>
                ) : (
                  <Button
                    variant="secondary"
                    size="sm"
                    aria-label={`Reverter a edição de ${book.title}`}
                    disabled={revert.isPending}
                    onClick={() => revert.mutate(_id)}
                  >
                    Reverter
                  </Button>
                )}
              </div>
            </li>
          ))}
        </ul>
      )}
    </PagedView>
  );
}
