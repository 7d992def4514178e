import { CloudOff, Plus } from "lucide-react";
import { useState } from "react";
import { fractionOf, progressText } from "~/contracts/library/progress";
import type { LibraryItem } from "~/contracts/library/shapes";
import { lazyPart } from "~/web/ui/lazy-part";
import { Meter } from "~/web/ui/meter";
import { useOutbox } from "./diary/outbox";
// Not lazy: it has to open with no signal.
import { ProgressDialog } from "./progress-dialog";

export const FinishDialog = lazyPart(() => import("./finish-dialog"));

/** Shows how far the reader is, counting what waits for a signal, and opens the dialog that moves the bookmark. */
export function ProgressButton({ item: stored }: { item: LibraryItem }) {
  const [dialog, setDialog] = useState<"progress" | "finish">();
  const close = () => setDialog(undefined);
  const unsent = useOutbox().unsent.findLast(
    ({ itemId, refusal, entry }) => itemId === stored._id && !refusal && !entry.date,
  );
  const item = { ...stored, progress: unsent?.entry.progress ?? stored.progress };
  const text = item.progress ? progressText(item.progress) : "Progresso";
  return (
    <>
      <button
        type="button"
        aria-haspopup="dialog"
        aria-label={`${text}: atualizar progresso de ${item.title}${unsent?.hasWaited ? " (aguardando sinal)" : ""}`}
        className="flex min-h-11 w-full min-w-0 items-center gap-3 rounded-lg text-left"
        onClick={() => setDialog("progress")}
      >
        <span className="min-w-0 flex-1 space-y-1.5">
          <span className="flex items-center gap-1.5 font-semibold text-accent text-sm">
            {text}
            {unsent?.hasWaited && <CloudOff size={14} />}
          </span>
          <Meter value={(item.progress && fractionOf(item.progress, item)) ?? 0} max={1} />
        </span>
        <span className="flex size-9 shrink-0 items-center justify-center rounded-full bg-accent text-on-accent">
          <Plus size={20} />
        </span>
      </button>
      {dialog === "progress" && <ProgressDialog item={item} onFinish={() => setDialog("finish")} onClose={close} />}
      {dialog === "finish" && <FinishDialog item={item} onClose={close} />}
    </>
  );
}
