import { formatNumber } from "~/common/numbers";
import type { LibraryItem, Progress } from "~/contracts/library/shapes";
import { lazyPart } from "~/web/ui/lazy-part";
import { Meter } from "~/web/ui/meter";
import { useOpener } from "~/web/ui/opener";

const ProgressDialog = lazyPart(() => import("./progress-dialog"));

/** Shows how far the reader is, and opens the dialog that moves the bookmark. */
export function ProgressButton({ item }: { item: LibraryItem }) {
  const opener = useOpener();
  const { text, percent } = describeProgress(item);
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

export function describeProgress(item: LibraryItem): { text: string; percent: number } {
  if (!item.progress) return { text: "Progresso", percent: 0 };
  const { unit, value } = item.progress;
  const length = lengthIn(unit, item);
  const texts = {
    percent: `${value}% lido`,
    page: `Pág. ${formatNumber(value)}`,
    minute: `${formatNumber(value)} min`,
  };
  return { text: texts[unit], percent: length ? Math.min(100, (100 * value) / length) : 0 };
}

export function lengthIn(unit: Progress["unit"], { pages, minutes }: LibraryItem): number | null {
  return { page: pages, minute: minutes, percent: 100 }[unit];
}
