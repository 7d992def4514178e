import { NotebookPen, Trash2 } from "lucide-react";
import { useState } from "react";
import type { LibraryItem } from "~/contracts/library/shapes";
import { IconButton } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";

const EntryDialog = lazyPart(() => import("./entry-dialog"));
const RemoveDialog = lazyPart(() => import("./remove-dialog"));

/** Opens an entry's details, or removes it. */
export function ItemButtons({ item, className }: { item: LibraryItem; className?: string }) {
  const [dialog, setDialog] = useState<"details" | "remove">();
  const close = () => setDialog(undefined);
  return (
    <>
      <IconButton label={`Editar leitura de ${item.title}`} className={className} onClick={() => setDialog("details")}>
        <NotebookPen size={18} />
      </IconButton>
      <IconButton
        label={`Remover da biblioteca: ${item.title}`}
        className={className}
        onClick={() => setDialog("remove")}
      >
        <Trash2 size={18} />
      </IconButton>

      {dialog === "details" && <EntryDialog item={item} onClose={close} />}
      {dialog === "remove" && <RemoveDialog item={item} onClose={close} />}
    </>
  );
}
