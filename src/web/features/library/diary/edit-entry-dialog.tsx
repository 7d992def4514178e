import { useMutation } from "@tanstack/react-query";
import { Trash2 } from "lucide-react";
import { useState } from "react";
import type { DiaryEntry } from "~/contracts/diary/shapes";
import { useDraft } from "~/web/core/draft";
import { Button } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { Dialog } from "~/web/ui/dialog";
import { Form } from "~/web/ui/form";
import { useOpener } from "~/web/ui/opener";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast, toastFailure } from "~/web/ui/toast";
import { DetailFields, type Details, PositionField } from "./entry-fields";
import { diaryApi } from "./queries";

export function EditDiaryEntryDialog({ entry, onClose }: { entry: DiaryEntry; onClose: () => void }) {
  const { _id: id, progress, reaction, isPosted } = entry;
  const draft = useDraft<Details>(`diary:${id}`, {
    date: entry.date ?? "",
    text: entry.text ?? "",
    reaction,
    isPosted,
  });
  const [position, setPosition] = useState<string>();
  const save = useMutation({
    mutationFn(seenText?: string) {
      const moved = position === undefined ? undefined : { ...progress, value: Number(position) };
      const body = { ...draft.changes, date: draft.changes.date || undefined, progress: moved, seenText };
      return diaryApi("PATCH /diary/:id", { params: { id }, body });
    },
    onSuccess: draft.discardAnd(onClose),
  });
  return (
    <Dialog title="Editar registro" description={entry.book.title} onClose={onClose}>
      <Form className="space-y-3" onSubmit={() => save.mutate(draft.seen("text", save.error))}>
        <PositionField
          unit={progress.unit}
          required
          value={position ?? String(progress.value)}
          onChange={setPosition}
        />
        <DetailFields draft={draft} mayPost={!entry.isRemoved} />
        <DeleteButton id={id} onDeleted={draft.discardAnd(onClose)} />
        <SubmitRow mutation={save} errorText="Falha ao salvar o registro." onCancel={draft.discardAnd(onClose)}>
          Salvar
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

function DeleteButton({ id, onDeleted }: { id: string; onDeleted: () => void }) {
  const asking = useOpener();
  const deletion = useMutation({
    mutationFn: () => diaryApi("DELETE /diary/:id", { params: { id } }),
    onSuccess() {
      onDeleted();
      toast.success("Registro excluído.");
    },
    onError: toastFailure("Falha ao excluir o registro."),
  });
  return (
    <>
      <Button variant="ghost" size="sm" className="-ml-2 px-2 text-danger" {...asking.button}>
        <Trash2 size={16} />
        Excluir registro
      </Button>
      {asking.show(
        <ConfirmDialog
          title="Excluir registro?"
          description="Ele sai do seu diário, com as curtidas e respostas que tiver."
          confirmLabel="Excluir"
          isPending={deletion.isPending}
          onConfirm={() => deletion.mutate()}
          onClose={asking.close}
        />,
      )}
    </>
  );
}
