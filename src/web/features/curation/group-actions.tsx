import { useMutation } from "@tanstack/react-query";
import { Merge, Pencil, Split, Trash2 } from "lucide-react";
import { useState } from "react";
import { countOf } from "~/common/numbers";
import type { GroupKind } from "~/contracts/regrouping/limits";
import type { Group } from "~/contracts/regrouping/shapes";
import { useDraft } from "~/web/core/draft";
import { IconButton } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { MergeGroupDialog } from "./merge-dialog";
import { SplitGroupDialog } from "./split-group-dialog";

export function GroupActions({ kind, group }: { kind: GroupKind; group: Group }) {
  const [open, setOpen] = useState<"rename" | "merge" | "split" | "delete">();
  const dialog = { group, onClose: () => setOpen(undefined) };
  return (
    <div className="flex shrink-0">
      <IconButton label={`Renomear ${group.name}`} onClick={() => setOpen("rename")}>
        <Pencil size={18} />
      </IconButton>
      <IconButton label={`Mesclar ${group.name}`} onClick={() => setOpen("merge")}>
        <Merge size={18} />
      </IconButton>
      {kind === "categories" ? (
        <IconButton label={`Excluir ${group.name}`} onClick={() => setOpen("delete")}>
          <Trash2 size={18} />
        </IconButton>
      ) : (
        <IconButton label={`Separar ${group.name}`} disabled={group.bookCount < 2} onClick={() => setOpen("split")}>
          <Split size={18} />
        </IconButton>
      )}
      {open === "rename" && <RenameDialog kind={kind} {...dialog} />}
      {open === "merge" && <MergeGroupDialog kind={kind} {...dialog} />}
      {open === "split" && kind !== "categories" && <SplitGroupDialog kind={kind} {...dialog} />}
      {open === "delete" && <DeleteCategoryDialog {...dialog} />}
    </div>
  );
}

function RenameDialog({ kind, group: { id, name }, onClose }: { kind: GroupKind; group: Group; onClose: () => void }) {
  const draft = useDraft(`${kind}:${id}`, { name });
  const finish = draft.discardAnd(onClose);
  const save = useMutation({
    mutationFn: () => api("PATCH /curation/groups/:kind/:id", { params: { kind, id }, body: draft.values }),
    onSuccess() {
      toast.success("Nome atualizado.");
      finish();
    },
  });
  return (
    <Dialog
      title="Renomear"
      description="O nome muda nos livros, e o endereço antigo continua valendo."
      onClose={onClose}
    >
      <Form className="space-y-4" onSubmit={() => save.mutate()}>
        <TextField label="Nome" required autoComplete="off" {...draft.field("name")} />
        <SubmitRow mutation={save} errorText="Falha ao renomear." onCancel={finish}>
          {save.isPending ? "Salvando..." : "Salvar"}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

function DeleteCategoryDialog({ group, onClose }: { group: Group; onClose: () => void }) {
  const remove = useMutation({
    mutationFn: () => api("DELETE /curation/categories/:id", { params: { id: group.id } }),
    onSuccess: () => toast.success("Categoria excluída."),
    onError: toastFailure("Falha ao excluir a categoria."),
    onSettled: onClose,
  });
  return (
    <ConfirmDialog
      title={`Excluir “${group.name}”?`}
      description={`Ela sai de ${countOf(group.bookCount, "livro")} e não volta com importações. Nenhum livro é apagado. Para que o endereço dela leve a outra categoria, mescle as duas.`}
      confirmLabel="Excluir"
      isPending={remove.isPending}
      onConfirm={() => remove.mutate()}
      onClose={onClose}
    />
  );
}
