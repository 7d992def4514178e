import { useMutation, useQuery } from "@tanstack/react-query";
import { useState } from "react";
import type { CuratedBook } from "~/contracts/curation/shapes";
import { type Draft, useDraft } from "~/web/core/draft";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { QueryView } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { BOOK_FIELDS, type BookTexts, bindBookFields, DetailFields, IdentityFields, textsOf } from "./book-fields";
import { CoverPicker } from "./cover-picker";

export function NewBookDialog({ onClose }: { onClose: () => void }) {
  return (
    <Dialog title="Adicionar livro" onClose={onClose}>
      <BookForm onClose={onClose} />
    </Dialog>
  );
}

export function EditBookDialog({ id, onClose }: { id: string; onClose: () => void }) {
  const query = useQuery({
    queryKey: ["curated-book", id],
    queryFn: ({ signal }) => api("GET /curation/books/:id", { params: { id }, signal }),
    gcTime: 0,
  });
  return (
    <Dialog title="Editar livro" description="O que você mudar aqui não é desfeito por importações." onClose={onClose}>
      <QueryView query={query} errorText="Erro ao carregar livro.">
        {({ book }) => <BookForm book={book} onClose={onClose} />}
      </QueryView>
    </Dialog>
  );
}

function BookForm({ book, onClose }: { book?: CuratedBook; onClose: () => void }) {
  const draft = useDraft(`book:${book?.id ?? "new"}`, textsOf(book ?? {}));
  const finish = draft.discardAnd(onClose);
  const [file, setFile] = useState<File>();
  const [removeCover, setRemoveCover] = useState(false);
  const save = useMutation({
    mutationFn(seen: string) {
      if (!book) return api("POST /curation/books", { body: draft.values, file });
      const body = { ...draft.changes, removeCover, seen };
      return api("PATCH /curation/books/:id", { params: { id: book.id }, body, file });
    },
    onSuccess() {
      toast.success(book ? "Livro atualizado." : "Livro adicionado ao catálogo.");
      finish();
    },
  });
  const bind = bindBookFields(draft, save.error);
  return (
    <Form className="space-y-4" onSubmit={() => save.mutate(seenTexts(draft, save.error))}>
      <IdentityFields bind={bind} />
      <TextField
        label="Categorias"
        hint="Separe com ponto e vírgula. Um nome novo cria a categoria."
        {...bind("categories")}
      />
      <CoverPicker
        file={file}
        onPick={setFile}
        current={removeCover ? null : book?.cover}
        onRemoveCurrent={() => setRemoveCover(true)}
      />
      <DetailFields bind={bind} />
      {BOOK_FIELDS.map((name) => (
        <OtherVersion key={name} draft={draft} name={name} />
      ))}
      <SubmitRow mutation={save} errorText="Falha ao salvar o livro." onCancel={finish}>
        {save.isPending ? "Salvando..." : "Salvar"}
      </SubmitRow>
    </Form>
  );
}

function seenTexts(draft: Draft<BookTexts>, lastFailure: unknown): string {
  const changed = BOOK_FIELDS.filter((name) => name in draft.changes);
  return String(new URLSearchParams(changed.map((name) => [name, draft.seen(name, lastFailure) ?? ""])));
}
