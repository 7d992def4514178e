import { STATUS_LABELS } from "~/contracts/library/limits";
import type { LibraryItem } from "~/contracts/library/shapes";
import { Checkbox } from "~/web/ui/fields";

interface Props {
  item: LibraryItem;
  picked: ReadonlySet<string>;
  onChange: (picked: ReadonlySet<string>) => void;
}

export function ItemPicker({ item, picked, onChange }: Props) {
  function toggle() {
    const next = new Set(picked);
    if (!next.delete(item._id)) next.add(item._id);
    onChange(next);
  }
  const label = STATUS_LABELS[item.status];
  return (
    <Checkbox
      label={label}
      aria-label={`Selecionar ${item.title} (${label})`}
      className="rounded-xl bg-sunken px-3 has-checked:bg-accent-soft"
      checked={picked.has(item._id)}
      onChange={toggle}
    />
  );
}
