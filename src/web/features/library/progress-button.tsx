import { CloudOff, Plus } from "lucide-react";
import { useState } from "react";
import { pointAt } from "~/contracts/clubs/point";
import { fractionOf, progressText } from "~/contracts/library/progress";
import type { LibraryItem } from "~/contracts/library/shapes";
import { lazyPart } from "~/web/ui/lazy-part";
import { Meter } from "~/web/ui/meter";
import { useOpener } from "~/web/ui/opener";
import { useOutbox } from "./diary/outbox";
// Not lazy: it has to open with no signal.
import { ProgressDialog } from "./progress-dialog";

export const FinishDialog = lazyPart(() => import("./finish-dialog"));

interface Props {
  item: LibraryItem;
  /** A past day to log for. */
  day?: string;
}

/** Shows how far the reader is, counting what waits for a signal, and opens the dialog that moves the bookmark. */
export function ProgressButton({ item: stored, day }: Props) {
  const opener = useOpener();
  const unsent = useOutbox().unsent.findLast(
    ({ itemId, refusal, entry }) => itemId === stored._id && !refusal && !entry.date,
  );
  const item = { ...stored, progress: unsent?.entry.progress ?? stored.progress };
  const text = item.progress ? progressText(item.progress) : "Progresso";
  const fraction = item.progress && fractionOf(item.progress, item);
  return (
    <>
      <button
        type="button"
        aria-label={`${text}: atualizar progresso de ${item.title}${unsent?.hasWaited ? " (aguardando sinal)" : ""}`}
        className="flex min-h-11 w-full min-w-0 items-center gap-3 rounded-lg text-left"
        {...opener.button}
      >
        <span className="min-w-0 flex-1 space-y-1.5">
          <span
            data-percent={fraction && item.progress?.unit !== "percent" ? `${Math.floor(pointAt(fraction))}%` : ""}
            className="flex items-center gap-1.5 whitespace-nowrap font-semibold text-accent text-sm after:ml-auto after:font-normal after:text-muted after:content-[attr(data-percent)]"
          >
            {text}
            {unsent?.hasWaited && <CloudOff size={14} />}
          </span>
          <Meter value={fraction ?? 0} max={1} />
        </span>
        <span className="flex size-9 shrink-0 items-center justify-center rounded-full bg-accent text-on-accent">
          <Plus size={20} />
        </span>
      </button>
      {opener.show(<ProgressOrFinish item={item} day={day} onClose={opener.close} />)}
    </>
  );
}

function ProgressOrFinish(props: Props & { onClose: () => void }) {
  const [finishing, setFinishing] = useState<{ day?: string }>();
  if (finishing) return <FinishDialog {...props} {...finishing} />;
  return <ProgressDialog {...props} onFinish={(day) => setFinishing({ day })} />;
}
