import { Grid3x3, LayoutGrid, List } from "lucide-react";
import { useStored, writeStored } from "~/web/core/storage";
import { IconButton } from "~/web/ui/button";
import { Card, Cover, Row } from "./tiles";

const STORAGE_KEY = "library-view";
const NAMES = ["cards", "covers", "list"] as const;
type View = (typeof NAMES)[number];

export const VIEWS = {
  cards: {
    label: "Cartões",
    Icon: LayoutGrid,
    Tile: Card,
    layout: "book-grid-dense",
  },
  covers: {
    label: "Capas",
    Icon: Grid3x3,
    Tile: Cover,
    layout: "grid grid-cols-4 gap-2 sm:grid-cols-6 sm:gap-3 lg:grid-cols-10",
  },
  list: { label: "Lista", Icon: List, Tile: Row, layout: "grid grid-cols-1 gap-x-12 lg:grid-cols-2" },
};

/** Remembered by the device, since a phone and a computer call for different ones. */
export function useView(): [View, (view: View) => void] {
  const stored = useStored(STORAGE_KEY);
  return [NAMES.find((name) => name === stored) ?? "cards", (view) => writeStored(STORAGE_KEY, view)];
}

export function ViewSwitch() {
  const [current, choose] = useView();
  return (
    <fieldset aria-label="Modo de exibição" className="flex">
      {NAMES.map((name) => {
        const { label, Icon } = VIEWS[name];
        return (
          <IconButton
            key={name}
            label={label}
            aria-pressed={name === current}
            className="text-muted aria-pressed:bg-accent-soft aria-pressed:text-accent"
            onClick={() => choose(name)}
          >
            <Icon size={19} />
          </IconButton>
        );
      })}
    </fieldset>
  );
}
