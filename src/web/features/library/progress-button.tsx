import { formatNumber } from "~/common/numbers";
import type { LibraryItem } from "~/contracts/library/shapes";
import { lazyPart } from "~/web/ui/lazy-part";
import { Meter } from "~/web/ui/meter";
import { useOpener } from "~/web/ui/opener";

const ProgressDialog = lazyPart(() => import("./progress-dialog"));

/** Shows how far the reader is, and opens the dialog that moves the bookmark. */
export function ProgressButton({ item }: { item: LibraryItem }) {
  const opener = useOpener();
  const { text, percent } = describe(item);
  return (
    <>
      <button
        type="button"
        aria-label={`${text}: atualizar progresso de ${item.title}`}
        className="flex min-h-11 w-full min-w-0 flex-col justify-center gap-1.5 rounded-lg text-left"
        {...opener.button}
      >
        <span className="w-full truncate font-semibold text-accent text-sm">{text}</span>
        <Meter value={percent} max={100} />
      </button>
      {opener.show(<ProgressDialog item={item} onClose={opener.close} />)}
    </>
  );
}

function describe({ progress, pages }: LibraryItem): { text: string; percent: number } {
  if (!progress) return { text: "Progresso", percent: 0 };
  if (progress.unit === "percent") return { text: `${progress.value}% lido`, percent: progress.value };
  return { text: `Pág. ${formatNumber(progress.value)}`, percent: pages ? (100 * progress.value) / pages : 0 };
}
