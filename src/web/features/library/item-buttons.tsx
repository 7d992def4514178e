import { NotebookPen, RotateCcw, Trash2 } from "lucide-react";
import { useState } from "react";
import type { LibraryItem } from "~/contracts/library/shapes";
import { IconButton } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useReread } from "./queries";

export const ItemDialog = lazyPart(() => import("./item-dialog"));
export const RemoveDialog = lazyPart(() => import("./remove-dialog"));

/** Starts a re-read, opens an entry's details, or removes it. */
export function ItemButtons({ item }: { item: LibraryItem }) {
  const [dialog, setDialog] = useState<"details" | "remove">();
  const reread = useReread();
  const close = () => setDialog(undefined);
  return (
    <>
      {item.status === "read" && (
        <IconButton label={`Ler de novo: ${item.title}`} onClick={() => reread.mutate(item)}>
          <RotateCcw size={18} />
        </IconButton>
      )}
      <IconButton label={`Editar leitura de ${item.title}`} onClick={() => setDialog("details")}>
        <NotebookPen size={18} />
      </IconButton>
      <IconButton label={`Remover da biblioteca: ${item.title}`} onClick={() => setDialog("remove")}>
        <Trash2 size={18} />
      </IconButton>

      {dialog === "details" && <ItemDialog item={item} onClose={close} />}
      {dialog === "remove" && <RemoveDialog item={item} onClose={close} />}
    </>
  );
}
