import { useMutation, useQuery } from "@tanstack/react-query";
import { useNavigate } from "react-router";
import { excerpt } from "~/common/text";
import { CLUB_NAME_MAX, isHost } from "~/contracts/clubs/limits";
import type { Club, ClubBook } from "~/contracts/clubs/shapes";
import { useDraft } from "~/web/core/draft";
import { Button, ButtonLink } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { api, ownClubsQuery } from "./queries";
import { useAction } from "./use-action";
import { useStartRead } from "./use-start-read";

export default function ReadTogetherDialog({ book, onClose }: { book: ClubBook; onClose: () => void }) {
  const navigate = useNavigate();
  const clubs = useQuery(ownClubsQuery(1)).data?.clubs.filter(({ isRemoved }) => !isRemoved) ?? [];
  const name = excerpt(`Lendo ${book.title}`, CLUB_NAME_MAX - 1);
  const draft = useDraft(`read-together:${book.id}`, { name, showsProgress: true });
  const found = useMutation({
    mutationFn: () => api("POST /clubs", { body: { ...draft.values, bookId: book.id } }),
    onSuccess({ club }) {
      draft.discard();
      return navigate(`/clube/${club._id}`);
    },
  });
  return (
    <Dialog
      title="Ler junto"
      description="Você ganha um link para convidar quem quiser. Cada comentário só aparece para quem já chegou àquela página."
      onClose={onClose}
    >
      <Form className="space-y-4" onSubmit={() => found.mutate()}>
        <TextField label="Nome do grupo" required autoComplete="off" {...draft.field("name")} />
        <Checkbox label="Mostrar ao grupo quanto já li" {...draft.tick("showsProgress")} />
        {clubs.length > 0 && (
          <details>
            <summary className="link cursor-pointer py-2 text-sm">Ou leve o livro a um clube seu</summary>
            <ul className="divide-y divide-line">
              {clubs.map((club) => (
                <li key={club._id} className="flex items-center justify-between gap-3 py-2">
                  <span className="truncate font-medium">{club.name}</span>
                  <BringButton club={club} bookId={book.id} />
                </li>
              ))}
            </ul>
          </details>
        )}
        <SubmitRow mutation={found} errorText="Falha ao criar o grupo." onCancel={draft.discardAnd(onClose)}>
          Criar convite
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

function BringButton({ club: { _id: id, name, role, currentRead }, bookId }: { club: Club; bookId: string }) {
  const navigate = useNavigate();
  const action = useAction();
  const start = useStartRead(id);
  const look = (verb: string) =>
    ({ variant: "secondary", size: "sm", "aria-label": `${verb}: ${name}`, children: verb }) as const;
  if (currentRead?.book?.id === bookId) return <ButtonLink to={`/clube/${id}`} {...look("Abrir")} />;

  async function suggest() {
    await api("PUT /clubs/:id/suggestions/:bookId", { params: { id, bookId } });
    await navigate(`/clube/${id}?aba=livros`);
  }
  const [verb, send] = isHost(role) ? ["Começar a ler", () => start(bookId)] : ["Sugerir", suggest];
  return <Button {...look(verb)} disabled={action.isPending} onClick={() => action.mutate(send)} />;
}
