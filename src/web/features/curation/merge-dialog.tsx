import { useMutation, useQuery } from "@tanstack/react-query";
import { useDeferredValue, useState } from "react";
import type { CuratedBook } from "~/contracts/curation/shapes";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { QueryView, Skeleton } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { BookSummary } from "./book-summary";
import { booksQuery } from "./queries";

export function MergeDialog({ book, onClose }: { book: CuratedBook; onClose: () => void }) {
  const [text, setText] = useState(book.title);
  const candidates = useQuery(booksQuery({ q: useDeferredValue(text.trim()), status: "listed", limit: 6 }));
  const merge = useMutation({
    mutationFn: (intoId: string) =>
      api("POST /curation/books/:id/merge", { params: { id: book.id }, body: { intoId } }),
    onSuccess() {
      toast.success("Livros mesclados.");
      onClose();
    },
  });
  return (
    <Dialog
      title="Mesclar duplicata"
      description="Reviews, leituras, listas e ISBNs passam para o livro que fica. Não dá para desfazer."
      onClose={onClose}
    >
      <p className="eyebrow mb-2">Deixa de existir</p>
      <BookSummary book={book} />
      {/* Outside the form, so that Enter in the search never merges. */}
      <TextField
        label="Buscar o livro que fica"
        type="search"
        className="mt-5 mb-3"
        value={text}
        onChange={(event) => setText(event.target.value)}
      />
      <Form
        className="space-y-4"
        onSubmit={({ intoId }) => (intoId ? merge.mutate(intoId) : toast.warning("Escolha o livro que fica."))}
      >
        <fieldset className="min-h-24 min-w-0 space-y-1">
          <legend className="sr-only">Livro que fica</legend>
          <QueryView query={candidates} errorText="Erro na busca." skeleton={<Skeleton className="h-24" />}>
            {({ items }) => <Candidates books={items.filter(({ id }) => id !== book.id)} />}
          </QueryView>
        </fieldset>
        <SubmitRow mutation={merge} errorText="Falha ao mesclar." isDestructive onCancel={onClose}>
          {merge.isPending ? "Mesclando..." : "Mesclar"}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

function Candidates({ books }: { books: CuratedBook[] }) {
  if (books.length === 0) return <p className="py-8 text-center text-muted">Nenhum outro livro encontrado.</p>;
  return books.map((book) => (
    <label key={book.id} className="flex cursor-pointer items-center gap-3 rounded-xl p-2 has-checked:bg-accent-soft">
      <input type="radio" name="intoId" value={book.id} className="size-5 shrink-0 accent-accent" />
      <BookSummary book={book} />
    </label>
  ));
}
