import { Gift, Handshake, Heart, LibraryBig } from "lucide-react";
import { loanText } from "~/contracts/library/loan";
import type { LibraryItem, Marks } from "~/contracts/library/shapes";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import { useMarkBook } from "./queries";

const LoanDialog = lazyPart(() => import("./loan-dialog"));

const TOGGLES = [
  { field: "isFavourite", label: "Favorito", icon: <Heart size={18} className="in-aria-pressed:fill-current" /> },
  { field: "isOwned", label: "Tenho", icon: <LibraryBig size={18} /> },
  { field: "isWished", label: "Desejado", icon: <Gift size={18} /> },
] as const;

const BUTTON =
  "flex h-14 flex-col items-center justify-center gap-1 rounded-2xl border border-transparent font-medium text-muted text-xs hover:bg-ink/8 aria-pressed:border-accent aria-pressed:bg-accent-soft aria-pressed:text-accent";

export default function MarkButtons({ bookId, item }: { bookId: string; item: LibraryItem | undefined }) {
  const mark = useMarkBook();
  const shown: Partial<Marks> | undefined = item ?? (mark.isPending ? mark.variables : undefined);
  const lending = useOpener();
  return (
    <>
      <fieldset aria-label="Marcações" className="grid grid-cols-4 gap-1">
        {TOGGLES.map(({ field, label, icon }) => (
          <button
            key={field}
            type="button"
            aria-pressed={Boolean(shown?.[field])}
            className={BUTTON}
            onClick={() => mark.mutate({ bookId, item, [field]: !item?.[field] })}
          >
            {icon}
            {label}
          </button>
        ))}
        <button
          type="button"
          aria-pressed={Boolean(item?.loan)}
          title={item?.loan ? loanText(item.loan) : undefined}
          className={BUTTON}
          {...lending.button}
        >
          <Handshake size={18} />
          <span className="max-w-full truncate px-1">{item?.loan?.to ? `Com ${item.loan.to}` : "Emprestei"}</span>
        </button>
      </fieldset>
      {lending.show(
        <LoanDialog
          bookId={bookId}
          loan={item?.loan ?? null}
          onReturn={() => mark.mutate({ bookId, item, loan: null })}
          onClose={lending.close}
        />,
      )}
    </>
  );
}
