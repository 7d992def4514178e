import { Camera, NotebookPen, RotateCcw, Trash2 } from "lucide-react";
import { useState } from "react";
import { STATUS_LABELS, STATUSES, type Status } from "~/contracts/library/limits";
import { loanText } from "~/contracts/library/loan";
import type { LibraryItem } from "~/contracts/library/shapes";
import { Dialog } from "~/web/ui/dialog";
import { ItemDialog, RemoveDialog } from "./item-buttons";
import MarkButtons from "./mark-buttons";
import { PhotoDialog } from "./photo-button";
import { ProgressButton } from "./progress-button";
import { useChangeItem, useReread } from "./queries";
import { StatusSeal } from "./status-seal";

const ACTION = "flex min-h-12 w-full items-center gap-3 rounded-xl px-3 font-medium hover:bg-ink/8";

/** All that a reader can do with one of her books. */
export function ItemSheet({ item, onClose }: { item: LibraryItem; onClose: () => void }) {
  const [change, reread] = [useChangeItem(), useReread()];
  const [dialog, setDialog] = useState<"details" | "photo" | "remove">();

  function choose(status: Status) {
    if (status !== item.status) change.mutate({ item, status });
    onClose();
  }

  function readAgain() {
    reread.mutate(item);
    onClose();
  }

  return (
    <Dialog title={item.title} description={item.author} onClose={onClose}>
      <fieldset aria-label={`Status de ${item.title}`} className="mb-4 grid grid-cols-2 gap-2">
        {STATUSES.map((status) => (
          <button
            key={status}
            type="button"
            aria-pressed={status === item.status}
            className="flex items-center gap-1 rounded-2xl border border-line p-1 font-medium hover:bg-ink/8 aria-pressed:border-accent aria-pressed:bg-accent-soft"
            onClick={() => choose(status)}
          >
            <span aria-hidden="true">
              <StatusSeal status={status} />
            </span>
            {STATUS_LABELS[status]}
          </button>
        ))}
      </fieldset>
      <div className="mb-3 border-line border-y py-2">
        <MarkButtons bookId={item.bookId} item={item} />
        {item.loan && <p className="wrap-anywhere mt-2 text-center text-muted text-sm">{loanText(item.loan)}</p>}
      </div>
      {item.status === "reading" && (
        <div className="mb-2 px-3">
          <ProgressButton item={item} />
        </div>
      )}
      {item.status === "read" && (
        <button type="button" className={ACTION} onClick={readAgain}>
          <RotateCcw size={18} />
          Ler de novo
        </button>
      )}
      <button type="button" className={ACTION} onClick={() => setDialog("details")}>
        <NotebookPen size={18} />
        Editar leitura
      </button>
      <button type="button" className={ACTION} onClick={() => setDialog("photo")}>
        <Camera size={18} />
        Fotografar meu exemplar
      </button>
      <button type="button" className={`${ACTION} text-danger`} onClick={() => setDialog("remove")}>
        <Trash2 size={18} />
        Remover da biblioteca
      </button>
      {dialog === "details" && <ItemDialog item={item} onClose={onClose} />}
      {dialog === "photo" && <PhotoDialog item={item} onClose={onClose} />}
      {dialog === "remove" && <RemoveDialog item={item} onClose={onClose} />}
    </Dialog>
  );
}
