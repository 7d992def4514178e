import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { countOf } from "~/common/numbers";
import type { BulkChange } from "~/contracts/library/inputs";
import { STATUS_LABELS, STATUSES, TAG_LIMIT } from "~/contracts/library/limits";
import { Dialog } from "~/web/ui/dialog";
import { SelectField, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api, REMOVE_FAILED, SAVE_FAILED, undo } from "./queries";

export function BulkDialog({ ids, onClose, onDone }: { ids: string[]; onClose: () => void; onDone: () => void }) {
  const [action, setAction] = useState("read");
  const apply = useMutation({
    mutationFn: (change: BulkChange) => api("POST /library-items/bulk", { body: { ids, change } }),
    onSuccess({ total, changedIds }, change) {
      const verb = "remove" in change ? "removido" : "alterado";
      const outcome = `${countOf(total, `livro ${verb}`, `livros ${verb}s`)}.`;
      toast.undoable(outcome, () => undo(changedIds, opposite(change)));
      onDone();
    },
  });
  const isRemoval = action === "remove";
  return (
    <Dialog title={`Alterar ${countOf(ids.length, "livro")}`} onClose={onClose}>
      <Form className="space-y-4" onSubmit={({ tag = "" }) => apply.mutate(changeFor(action, tag))}>
        <SelectField label="O que fazer" value={action} onChange={(event) => setAction(event.target.value)}>
          {STATUSES.map((status) => (
            <option key={status} value={status}>{`Marcar como ${STATUS_LABELS[status]}`}</option>
          ))}
          <option value="addTag">Pôr uma etiqueta</option>
          <option value="removeTag">Tirar uma etiqueta</option>
          <option value="remove">Remover da biblioteca</option>
        </SelectField>
        {action.endsWith("Tag") ? (
          <TextField label="Etiqueta" name="tag" required maxLength={TAG_LIMIT} />
        ) : (
          <p className="text-muted text-sm">
            {isRemoval
              ? "Datas de leitura, diário, etiquetas e anotações desses livros serão apagados."
              : "Mudanças em lote não registram a data de hoje. Você pode informar as datas depois, em cada livro."}
          </p>
        )}
        <SubmitRow
          mutation={apply}
          errorText={isRemoval ? REMOVE_FAILED : SAVE_FAILED}
          isDestructive={isRemoval}
          onCancel={onClose}
        >
          {isRemoval ? "Remover" : "Aplicar"}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

function changeFor(action: string, tag: string): BulkChange {
  const status = STATUSES.find((candidate) => candidate === action);
  if (status) return { status };
  if (action === "remove") return { remove: true };
  return action === "addTag" ? { addTag: tag } : { removeTag: tag };
}

function opposite(change: BulkChange) {
  if ("addTag" in change) return { removeTag: change.addTag };
  if ("removeTag" in change) return { addTag: change.removeTag };
  return "remove" in change ? ({ restore: true } as const) : ({ undoStatus: true } as const);
}
