import { clsx } from "clsx";
import { SlidersHorizontal } from "lucide-react";
import { type ReactNode, useId, useState } from "react";
import { useAddress } from "~/web/core/address";
import { AddressSearch } from "~/web/ui/address-search";
import { IconButton } from "~/web/ui/button";
import { SelectField } from "~/web/ui/fields";
import { MARK_FILTERS, ORDERS } from "./address";

const TYPING_PAUSE_MS = 250;

/** Search, order, mark and tag. On a phone all but the search wait behind one button. */
export function Toolbar({ tags, children }: { tags: string[]; children: ReactNode }) {
  const address = useAddress();
  const [order, mark, tag] = [address.get("ordem"), address.get("marca"), address.get("etiqueta")];
  const [isOpen, setOpen] = useState(Boolean(order || mark || tag));
  const optionsId = useId();
  const tagChoices = tag && !tags.includes(tag) ? [tag, ...tags] : tags;
  return (
    <div className="mt-4 flex flex-wrap gap-2">
      <AddressSearch
        label="Buscar na biblioteca"
        placeholder="Título, autor, série ou etiqueta"
        pauseMs={TYPING_PAUSE_MS}
        className="min-w-0 flex-1 md:min-w-64"
      />
      <IconButton
        label="Ordenar, filtrar e selecionar"
        aria-expanded={isOpen}
        aria-controls={optionsId}
        className="aria-expanded:bg-ink/8 md:hidden"
        onClick={() => setOpen(!isOpen)}
      >
        <SlidersHorizontal size={20} />
      </IconButton>
      <div id={optionsId} className={clsx("flex gap-2 max-md:w-full max-md:flex-col", !isOpen && "max-md:hidden")}>
        <SelectField
          label="Ordenar por"
          hideLabel
          value={order}
          onChange={(event) => address.set({ ordem: event.target.value })}
        >
          {ORDERS.map(({ key, label }) => (
            <option key={key} value={key}>
              {label}
            </option>
          ))}
        </SelectField>
        <SelectField
          label="Filtrar por marcação"
          hideLabel
          value={mark}
          onChange={(event) => address.set({ marca: event.target.value })}
        >
          <option value="">Todas as marcações</option>
          {MARK_FILTERS.map(({ key, label }) => (
            <option key={key} value={key}>
              {label}
            </option>
          ))}
        </SelectField>
        {tagChoices.length > 0 && (
          <SelectField
            label="Filtrar por etiqueta"
            hideLabel
            className="md:w-48"
            value={tag}
            onChange={(event) => address.set({ etiqueta: event.target.value })}
          >
            <option value="">Todas as etiquetas</option>
            {tagChoices.map((name) => (
              <option key={name}>{name}</option>
            ))}
          </SelectField>
        )}
        {children}
      </div>
    </div>
  );
}
