import { useMutation, useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { useNavigate } from "react-router";
import { STATUS_LABELS, STATUSES } from "~/contracts/library/limits";
import { errorMessage } from "~/web/core/api-errors";
import { useDraft } from "~/web/core/draft";
import { BookLine } from "~/web/ui/book-line";
import { Button } from "~/web/ui/button";
import { Options, SelectField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { ErrorState } from "~/web/ui/states";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { type BookTexts, bindBookFields, DetailFields, IdentityFields, textsOf } from "./book-fields";
import { CoverPicker } from "./cover-picker";

const NEWS = {
  added: "Ele já está na sua biblioteca, e você já pode avaliá-lo e pô-lo em listas.",
  joined: "Esse livro já tinha sido enviado. Ele está na sua biblioteca.",
  listed: "Esse livro já fazia parte do catálogo. Ele está na sua biblioteca.",
};

type Clue = Pick<BookTexts, "title" | "authors" | "isbns">;

/** Two steps in one form: the rest of the fields show only after the reader has seen the likely matches. */
export function AddBookForm({ title, isbn }: { title: string; isbn: string }) {
  const navigate = useNavigate();
  const draft = useDraft(`add-book:${title}${isbn}`, { ...textsOf({ title, isbns: [isbn] }), status: "" });
  const { status: chosen, ...texts } = draft.values;
  const [file, setFile] = useState<File>();
  const [clue, setClue] = useState<Clue>();

  const matches = useQuery({
    queryKey: ["book-matches", clue],
    queryFn: ({ signal }) => api("GET /books/matches", { query: clue, signal }),
    enabled: clue !== undefined,
  });
  const add = useMutation({
    mutationFn: () =>
      api("POST /books", { body: { ...texts, status: STATUSES.find((status) => status === chosen) }, file }),
    onSuccess({ bookId, outcome }) {
      draft.discard();
      toast.success(NEWS[outcome], "Livro adicionado");
      navigate(`/livro/${bookId}`, { replace: true });
    },
  });

  const isClueCurrent = clue?.title === texts.title && clue.authors === texts.authors && clue.isbns === texts.isbns;
  const found = isClueCurrent ? matches.data?.items : undefined;
  const error = found ? add.error : isClueCurrent && matches.error;
  const bind = bindBookFields(draft, error);

  function submit() {
    if (found) return add.mutate();
    add.reset();
    if (isClueCurrent) void matches.refetch();
    else setClue({ title: texts.title, authors: texts.authors, isbns: texts.isbns });
  }

  const searchLabel = matches.isFetching ? "Procurando..." : "Procurar no catálogo";
  const addLabel = add.isPending ? "Adicionando..." : "Adicionar livro";
  return (
    <Form className="space-y-4" onSubmit={submit}>
      <IdentityFields bind={bind} needsAuthor />
      <div aria-live="polite" className="empty:mb-0">
        {found && found.length > 0 && (
          <section className="panel mt-8 p-4 sm:p-5">
            <h2 className="section-title">É algum destes?</h2>
            <p className="mt-1 text-muted text-sm">Edições diferentes da mesma obra ficam em uma só página.</p>
            <ul className="mt-4 space-y-3">
              {found.map((book) => (
                <li key={book.id}>
                  <BookLine book={book} />
                </li>
              ))}
            </ul>
          </section>
        )}
        {found && (
          <>
            <h2 className="section-title mt-8">
              {found.length > 0 ? "Não é nenhum deles?" : "Ainda não temos esse livro"}
            </h2>
            <p className="mt-1 text-muted">Complete com o que souber. Daqui em diante, tudo é opcional.</p>
          </>
        )}
      </div>
      {found && (
        <>
          <CoverPicker file={file} onPick={setFile} />
          <DetailFields bind={bind} />
          <SelectField label="Na sua biblioteca" {...draft.field("status")}>
            {/* No default status, which would move a book that she already holds. */}
            <option value="">Decidir depois</option>
            <Options labels={STATUS_LABELS} />
          </SelectField>
        </>
      )}
      {error && <ErrorState message={errorMessage(error, found ? "Falha ao adicionar o livro." : "Erro na busca.")} />}
      <Button type="submit" className="max-sm:w-full" disabled={add.isPending}>
        {found ? addLabel : searchLabel}
      </Button>
    </Form>
  );
}
