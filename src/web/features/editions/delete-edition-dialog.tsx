import { useMutation } from "@tanstack/react-query";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./queries";

export default function DeleteEditionDialog({
  onClose,
  ...params
}: {
  id: string;
  editionId: string;
  onClose: () => void;
}) {
  const deletion = useMutation({
    mutationFn: () => api("DELETE /books/:id/editions/:editionId", { params }),
    onSuccess() {
      onClose();
      toast.success("Edição excluída.");
    },
    onError: toastFailure("Falha ao excluir a edição."),
  });
  return (
    <ConfirmDialog
      title="Excluir edição?"
      description="O que você preencheu sobre ela se perde. O livro continua na sua biblioteca."
      confirmLabel="Excluir"
      isPending={deletion.isPending}
      onConfirm={() => deletion.mutate()}
      onClose={onClose}
    />
  );
}
