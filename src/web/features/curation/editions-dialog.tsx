import { useMutation, useQuery } from "@tanstack/react-query";
import { Merge, Pencil, Plus, Split, Trash2 } from "lucide-react";
import { useState } from "react";
import type { CuratedBook } from "~/contracts/curation/shapes";
import type { CuratedEdition } from "~/contracts/regrouping/shapes";
import { Button, IconButton } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { Dialog, DialogActions } from "~/web/ui/dialog";
import { useOpener } from "~/web/ui/opener";
import { EmptyState, QueryView } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { EditionForm } from "./edition-form";
import { MergeForm } from "./merge-form";
import { EDITION_MERGER } from "./mergers";
import { SplitBookForm } from "./split-book-form";
import { EditionSummary } from "./summaries";

export function EditionsDialog({ book, onClose }: { book: CuratedBook; onClose: () => void }) {
  const [adder, splitter] = [useOpener(), useOpener()];
  const query = useQuery({
    queryKey: ["curated-editions", book.id],
    queryFn: ({ signal }) => api("GET /curation/books/:id/editions", { params: { id: book.id }, signal }),
  });
  return (
    <Dialog title="Edições" description={book.title} onClose={onClose}>
      <QueryView query={query} errorText="Erro ao carregar edições.">
        {({ editions }) => (
          <>
            {editions.length === 0 && <EmptyState>Este livro ainda não tem edições.</EmptyState>}
            <ul className="divide-y divide-line">
              {editions.map((edition) => (
                <EditionRow key={edition.id} {...{ book, edition, editions }} />
              ))}
            </ul>
            <DialogActions>
              {editions.length > 1 && (
                <Button variant="secondary" {...splitter.button}>
                  <Split size={16} />
                  Separar livro
                </Button>
              )}
              <Button {...adder.button}>
                <Plus size={16} />
                Adicionar edição
              </Button>
            </DialogActions>
            {adder.show(
              <Dialog title="Adicionar edição" onClose={adder.close}>
                <EditionForm book={book} onClose={adder.close} />
              </Dialog>,
            )}
            {splitter.show(
              <Dialog title="Separar livro" onClose={splitter.close}>
                <SplitBookForm book={book} editions={editions} onClose={splitter.close} />
              </Dialog>,
            )}
          </>
        )}
      </QueryView>
    </Dialog>
  );
}

function EditionRow({
  book,
  edition,
  editions,
}: {
  book: CuratedBook;
  edition: CuratedEdition;
  editions: CuratedEdition[];
}) {
  const [open, setOpen] = useState<"edit" | "merge" | "delete">();
  const close = () => setOpen(undefined);
  const remove = useMutation({
    mutationFn: () => api("DELETE /curation/editions/:id", { params: { id: edition.id } }),
    onSuccess: () => toast.success("Edição excluída."),
    onError: toastFailure("Falha ao excluir a edição."),
    onSettled: close,
  });
  const name = `a edição ${edition.isbn13 ?? edition.publisher ?? edition.title}`;
  return (
    <li className="flex gap-x-3 py-3 max-sm:flex-col sm:items-center">
      <EditionSummary edition={edition} />
      <div className="flex shrink-0 justify-end">
        <IconButton label={`Editar ${name}`} onClick={() => setOpen("edit")}>
          <Pencil size={18} />
        </IconButton>
        {editions.length > 1 && (
          <IconButton label={`Mesclar ${name} a outra`} onClick={() => setOpen("merge")}>
            <Merge size={18} />
          </IconButton>
        )}
        {edition.readerCount === 0 && (
          <IconButton label={`Excluir ${name}`} onClick={() => setOpen("delete")}>
            <Trash2 size={18} />
          </IconButton>
        )}
      </div>
      {open === "edit" && (
        <Dialog title="Editar edição" onClose={close}>
          <EditionForm book={book} edition={edition} onClose={close} />
        </Dialog>
      )}
      {open === "merge" && (
        <Dialog title="Mesclar edição" description={`Deixa de existir ${name}.`} onClose={close}>
          <MergeForm merger={EDITION_MERGER} leaving={edition} candidates={editions} onClose={close} />
        </Dialog>
      )}
      {open === "delete" && (
        <ConfirmDialog
          title={`Excluir ${name}?`}
          confirmLabel="Excluir"
          isPending={remove.isPending}
          onConfirm={() => remove.mutate()}
          onClose={close}
        />
      )}
    </li>
  );
}
