import type { LibraryItem } from "~/contracts/library/shapes";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { useRemoveItem } from "./queries";

export default function RemoveDialog({ item, onClose }: { item: LibraryItem; onClose: () => void }) {
  const remove = useRemoveItem();
  return (
    <ConfirmDialog
      title="Remover da biblioteca?"
      description={`“${item.title}” sai da sua biblioteca, com as datas de leitura, o diário, as etiquetas e a anotação. Se você escreveu uma review, ela continua publicada.`}
      confirmLabel="Remover"
      onClose={onClose}
      onConfirm={() => {
        remove.mutate(item);
        onClose();
      }}
    />
  );
}
