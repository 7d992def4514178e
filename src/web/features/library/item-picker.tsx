import { STATUS_LABELS } from "~/contracts/library/limits";
import type { LibraryItem } from "~/contracts/library/shapes";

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
  return (
    <label className="flex size-11 cursor-pointer items-center justify-center rounded-full bg-surface ring-1 ring-line">
      <input
        type="checkbox"
        aria-label={`Selecionar ${item.title} (${STATUS_LABELS[item.status]})`}
        className="size-6 accent-accent"
        checked={picked.has(item._id)}
        onChange={toggle}
      />
    </label>
  );
}
