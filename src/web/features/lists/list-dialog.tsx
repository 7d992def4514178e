import { useMutation } from "@tanstack/react-query";
import { useNavigate } from "react-router";
import type { List, ListEdit } from "~/contracts/lists/calls";
import { LIST_DESCRIPTION_MAX } from "~/contracts/lists/limits";
import { useDraft } from "~/web/core/draft";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox, TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { SubmitRow } from "~/web/ui/submit-row";
import { api } from "./queries";

/** Edits a list or, without one, makes a new one and opens it. */
export default function ListDialog({ list, onClose }: { list?: List; onClose: () => void }) {
  const navigate = useNavigate();
  const { title = "", description = "", isPublic = false } = list ?? {};
  const draft = useDraft(`list:${list?._id ?? "new"}`, { title, description, isPublic });
  const save = useMutation({
    mutationFn: (seen: ListEdit) =>
      list
        ? api("PATCH /lists/:id", { params: { id: list._id }, body: { ...draft.changes, ...seen } })
        : api("POST /lists", { body: draft.values }),
    onSuccess(saved) {
      draft.discard();
      return list ? onClose() : navigate(`/lista/${saved.list._id}`);
    },
  });
  const submit = () =>
    save.mutate({ seenTitle: draft.seen("title", save.error), seenDescription: draft.seen("description", save.error) });
  return (
    <Dialog title={list ? "Editar lista" : "Nova lista"} onClose={onClose}>
      <Form className="space-y-4" onSubmit={submit}>
        <TextField label="Título" required autoComplete="off" {...draft.field("title")} />
        <OtherVersion draft={draft} name="title" />
        <TextArea label="Descrição (opcional)" rows={3} limit={LIST_DESCRIPTION_MAX} {...draft.field("description")} />
        <OtherVersion draft={draft} name="description" />
        <Checkbox
          label="Publicar a lista"
          hint="Ela aparece no seu perfil e em Listas. Sem isso, só você a vê."
          {...draft.tick("isPublic")}
        />
        <SubmitRow mutation={save} errorText="Falha ao salvar a lista." onCancel={draft.discardAnd(onClose)}>
          {list ? "Salvar" : "Criar lista"}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
