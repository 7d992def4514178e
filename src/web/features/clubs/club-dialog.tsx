import { useMutation } from "@tanstack/react-query";
import { useNavigate } from "react-router";
import type { ClubEdit } from "~/contracts/clubs/calls";
import { CLUB_DESCRIPTION_MAX } from "~/contracts/clubs/limits";
import type { Club } from "~/contracts/clubs/shapes";
import { useDraft } from "~/web/core/draft";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox, TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { SubmitRow } from "~/web/ui/submit-row";
import { api } from "./queries";

/** Edits a club or, without one, founds a new one and opens it. */
export default function ClubDialog({ club, onClose }: { club?: Club; onClose: () => void }) {
  const navigate = useNavigate();
  const { name = "", description = "", isOpen = false } = club ?? {};
  const draft = useDraft(`club:${club?._id ?? "new"}`, { name, description, isOpen });
  const save = useMutation({
    mutationFn: (seen: ClubEdit) =>
      club
        ? api("PATCH /clubs/:id", { params: { id: club._id }, body: { ...draft.changes, ...seen } })
        : api("POST /clubs", { body: draft.values }),
    onSuccess(saved) {
      draft.discard();
      return club ? onClose() : navigate(`/clube/${saved.club._id}`);
    },
  });
  const submit = () =>
    save.mutate({ seenName: draft.seen("name", save.error), seenDescription: draft.seen("description", save.error) });
  return (
    <Dialog title={club ? "Editar clube" : "Novo clube"} onClose={onClose}>
      <Form className="space-y-4" onSubmit={submit}>
        <TextField label="Nome" required autoComplete="off" {...draft.field("name")} />
        <OtherVersion draft={draft} name="name" />
        <TextArea label="Descrição (opcional)" rows={3} limit={CLUB_DESCRIPTION_MAX} {...draft.field("description")} />
        <OtherVersion draft={draft} name="description" />
        <Checkbox
          label="Clube aberto"
          hint="Aparece em Clubes, e qualquer pessoa pode entrar. Sem isso, só entra quem tiver o convite. Conversas e encontros de quando o clube era privado ficam só para quem já era membro ou entrar por convite."
          {...draft.tick("isOpen")}
        />
        <SubmitRow mutation={save} errorText="Falha ao salvar o clube." onCancel={draft.discardAnd(onClose)}>
          {club ? "Salvar" : "Criar clube"}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
