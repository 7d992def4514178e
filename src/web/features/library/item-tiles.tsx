import type { ReactNode } from "react";
import { loanText } from "~/contracts/library/loan";
import type { LibraryItem } from "~/contracts/library/shapes";
import { useView, VIEWS } from "./views";

/** As many as a phone shows without scrolling. */
const EAGER_TILES = 8;

interface Props {
  items: LibraryItem[];
  isBySeries: boolean;
  controlOf: (item: LibraryItem) => ReactNode;
}

export function ItemTiles({ items, isBySeries, controlOf }: Props) {
  const [view] = useView();
  const { Tile, layout } = VIEWS[view];
  const tilesOf = (group: LibraryItem[]) => (
    <ul className={layout}>
      {group.map((item) => (
        <li key={item._id} className="flex flex-col">
          <Tile
            item={item}
            heading={isBySeries ? "h3" : "h2"}
            isEager={items.indexOf(item) < EAGER_TILES}
            control={controlOf(item)}
          />
          {view === "cards" && item.loan && (
            <p className="wrap-anywhere mt-1 text-muted text-xs">{loanText(item.loan)}</p>
          )}
        </li>
      ))}
    </ul>
  );
  if (!isBySeries) return tilesOf(items);

  const names = new Map(items.map(({ book }) => [book.series[0]?.id, book.series[0]?.name ?? "Sem série"]));
  return [...names].map(([id, name]) => (
    <section key={id ?? ""} className="mb-8">
      <h2 className="section-title wrap-anywhere mb-4">{name}</h2>
      {tilesOf(items.filter(({ book }) => book.series[0]?.id === id))}
    </section>
  ));
}
