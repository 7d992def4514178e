import { useMutation, useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { errorMessage } from "~/web/core/api-errors";
import { useDraft } from "~/web/core/draft";
import { Badge } from "~/web/ui/badge";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { QueryView, Skeleton } from "~/web/ui/states";
import { toast } from "~/web/ui/toast";
import { placeInList, putInList } from "./placing";
import { api } from "./queries";

export default function AddToListDialog({ bookId, onClose }: { bookId: string; onClose: () => void }) {
  const choices = useQuery({
    queryKey: ["list-choices", bookId],
    queryFn: () => api("GET /lists/choices", { query: { bookId } }),
    gcTime: 0,
  });
  return (
    <Dialog title="Pôr em uma lista" onClose={onClose}>
      <QueryView query={choices} errorText="Erro ao carregar suas listas." skeleton={<Skeleton className="h-37" />}>
        {({ lists }) => (
          <>
            {lists.length === 0 ? (
              <p className="text-muted">Você ainda não tem listas. Comece uma com este livro.</p>
            ) : (
              <ul>
                {lists.map((list) => (
                  <li key={list._id} className="flex items-center gap-3">
                    <Choice list={list} bookId={bookId} />
                    {!list.isPublic && <Badge>Privada</Badge>}
                  </li>
                ))}
              </ul>
            )}
            {/* Shown any sooner, it would take the focus and raise a phone's keyboard over the lists. */}
            <QuickList bookId={bookId} />
          </>
        )}
      </QueryView>
    </Dialog>
  );
}

interface ChoiceProps {
  list: { _id: string; title: string; hasBook: boolean; position: number | null };
  bookId: string;
}

function Choice({ list: { _id: id, title, hasBook, position }, bookId }: ChoiceProps) {
  const [chosen, setChosen] = useState<boolean>();
  // A book that is unticked by a slip returns to where it was.
  const [formerPosition] = useState(position);
  const put = () => putInList(id, bookId, formerPosition);
  const save = useMutation({
    scope: { id: `list ${id}` },
    mutationFn: (isWanted: boolean) => (isWanted ? put() : placeInList(id, bookId)),
    onSuccess(_answer, isWanted) {
      if (!isWanted) toast.undoable(`O livro saiu de “${title}”.`, () => put().then(() => setChosen(true)));
    },
    onError(error) {
      setChosen(undefined);
      toast.error(errorMessage(error, "Falha ao atualizar a lista."));
    },
  });
  return (
    <Checkbox
      label={title}
      className="wrap-anywhere min-w-0 flex-1"
      checked={chosen ?? hasBook}
      onChange={({ target }) => {
        setChosen(target.checked);
        save.mutate(target.checked);
      }}
    />
  );
}

function QuickList({ bookId }: { bookId: string }) {
  const draft = useDraft(`list-for:${bookId}`, { title: "" });
  const create = useMutation({
    mutationFn: () => api("POST /lists", { body: { ...draft.values, bookId } }),
    onSuccess: draft.discard,
  });
  return (
    <Form className="mt-4 flex items-start gap-2 border-line border-t pt-4" onSubmit={() => create.mutate()}>
      <TextField
        label="Nova lista"
        {...draft.field("title")}
        required
        autoComplete="off"
        className="min-w-0 flex-1"
        error={create.error ? errorMessage(create.error, "Falha ao criar a lista.") : undefined}
      />
      <Button type="submit" variant="secondary" className="mt-6.5" disabled={create.isPending}>
        Criar
      </Button>
    </Form>
  );
}
