import { STATUS_LABELS, type Status } from "~/contracts/library/limits";
import type { LibraryItem } from "~/contracts/library/shapes";
import { Options } from "~/web/ui/fields";
import { Stars } from "~/web/ui/stars";
import { ItemButtons } from "./item-buttons";
import { ProgressButton } from "./progress-button";
import { useChangeItem } from "./queries";

export function ItemControls({ item }: { item: LibraryItem }) {
  const change = useChangeItem();
  return (
    <>
      <select
        aria-label={`Status de ${item.title}`}
        value={item.status}
        className="input min-h-10 rounded-full py-1 pointer-fine:text-sm"
        onChange={(event) => change.mutate({ id: item._id, status: event.target.value as Status })}
      >
        <Options labels={STATUS_LABELS} />
      </select>
      <div className="flex min-h-11 items-center">
        <div className="mr-1 min-w-0 flex-1">
          {item.status === "reading" ? (
            <ProgressButton item={item} />
          ) : (
            item.rating !== null && (
              <p title="Sua nota">
                <span className="sr-only">Sua nota: </span>
                <Stars value={item.rating} />
              </p>
            )
          )}
        </div>
        <ItemButtons item={item} className="w-9 text-muted" />
      </div>
    </>
  );
}
