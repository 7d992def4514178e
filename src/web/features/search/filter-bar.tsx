import { SlidersHorizontal, X } from "lucide-react";
import { useRef } from "react";
import { languageName } from "~/common/languages";
import { LENGTH_LABELS } from "~/contracts/search/limits";
import { useAddress } from "~/web/core/address";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import type { Filters } from "./filters";

const FilterDialog = lazyPart(() => import("./filter-dialog"));

/** Opens the filters, and shows those in force as chips that take them off. */
export function FilterBar({ q, filters }: { q: string; filters: Filters }) {
  const address = useAddress();
  const dialog = useOpener();
  const opener = useRef<HTMLButtonElement>(null);
  const { category, publisher, length, language } = filters;
  const chips = [
    { names: ["category"], label: category },
    { names: ["publisher"], label: publisher },
    { names: ["length"], label: length && LENGTH_LABELS[length] },
    { names: ["yearFrom", "yearTo"], label: yearsLabel(filters) },
    { names: ["language"], label: language && languageName(language) },
  ].filter(({ label }) => label);

  function remove(names: string[]) {
    opener.current?.focus();
    address.set(Object.fromEntries(names.map((name) => [name, undefined])));
  }

  return (
    <fieldset aria-label="Filtros" className="mt-4 flex min-w-0 flex-wrap gap-2">
      <button ref={opener} type="button" className="chip" {...dialog.button}>
        <SlidersHorizontal size={16} />
        Filtrar
      </button>
      {chips.map(({ names, label }) => (
        <button
          key={names[0]}
          type="button"
          aria-label={`Remover filtro: ${label}`}
          className="chip max-w-full border-transparent bg-accent-soft text-accent"
          onClick={() => remove(names)}
        >
          <span className="truncate">{label}</span>
          <X size={14} className="shrink-0" />
        </button>
      ))}
      {dialog.show(<FilterDialog q={q} filters={filters} onClose={dialog.close} />)}
    </fieldset>
  );
}

function yearsLabel({ yearFrom, yearTo }: Filters): string | undefined {
  if (yearFrom === yearTo) return yearFrom;
  if (yearFrom && yearTo) return `${yearFrom} a ${yearTo}`;
  return yearFrom ? `Desde ${yearFrom}` : `Até ${yearTo}`;
}
