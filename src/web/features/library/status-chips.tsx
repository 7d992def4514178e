import { formatNumber } from "~/common/numbers";
import type { ItemList } from "~/contracts/library/calls";
import { useAddress } from "~/web/core/address";
import { FILTERS } from "./address";

export function StatusChips({ counts }: Pick<ItemList, "counts">) {
  const address = useAddress();
  const chosen = FILTERS.find(({ key }) => key === address.get("status"))?.key ?? "";
  const total = Object.values(counts ?? {}).reduce((sum, count) => sum + count, 0);
  return (
    <fieldset
      aria-label="Filtrar por status"
      className="-mx-4 -my-1 flex min-w-0 gap-1.5 overflow-x-auto px-4 py-1 [scrollbar-width:none] sm:gap-2"
    >
      {FILTERS.map(({ key, label, status }) => {
        const count = status ? (counts?.[status] ?? 0) : total;
        if (status === "abandoned" && count === 0 && key !== chosen) return null;
        return (
          <button
            key={key}
            type="button"
            className="chip shrink-0 max-sm:gap-1 max-sm:px-2.5"
            aria-pressed={key === chosen}
            onClick={() => address.set({ status: key })}
          >
            {label} <span className="font-normal tabular-nums">{formatNumber(count)}</span>
          </button>
        );
      })}
    </fieldset>
  );
}
