import { ListChecks, SearchX } from "lucide-react";
import { type ReactNode, useEffect, useState } from "react";
import { countOf } from "~/common/numbers";
import type { ItemList } from "~/contracts/library/calls";
import { STATUS_LABELS } from "~/contracts/library/limits";
import type { LibraryItem } from "~/contracts/library/shapes";
import { useAddress } from "~/web/core/address";
import { Button } from "~/web/ui/button";
import { Pagination } from "~/web/ui/pagination";
import { EmptyState } from "~/web/ui/states";
import { PAGE_SIZE, useSieve } from "./address";
import { BulkBar } from "./bulk-bar";
import { ItemPicker } from "./item-picker";
import { ItemSheet } from "./item-sheet";
import { ItemTiles } from "./item-tiles";
import { StatusChips } from "./status-chips";
import { StatusSeal } from "./status-seal";
import { Toolbar } from "./toolbar";
import { ViewSwitch } from "./views";

interface Props {
  list: ItemList;
  isOwn: boolean;
  /** `list` answers the previous address, while the current one loads. */
  isStale: boolean;
  noBooks: ReactNode;
  notice: ReactNode;
}

export function Bookcase({ list: { items, total, counts, tags = [] }, isOwn, isStale, noBooks, notice }: Props) {
  const address = useAddress();
  const { sieve, page } = useSieve();
  const [picked, setPicked] = useState<ReadonlySet<string>>();
  const [openId, setOpenId] = useState<string>();
  const opened = items.find(({ _id }) => _id === openId);
  if (openId && !opened) setOpenId(undefined);

  const totalPages = Math.max(1, Math.ceil(total / PAGE_SIZE));
  useEffect(() => {
    if (!isStale && page > totalPages) address.set({ page: totalPages }, { replace: true });
  });

  function controlOf(item: LibraryItem) {
    if (!isOwn) return <StatusSeal status={item.status} />;
    if (picked) return <ItemPicker item={item} picked={picked} onChange={setPicked} />;
    return (
      <button
        type="button"
        aria-label={`${STATUS_LABELS[item.status]}: opções de ${item.title}`}
        aria-haspopup="dialog"
        className="block rounded-full transition-transform hover:scale-110"
        onClick={() => setOpenId(item._id)}
      >
        <StatusSeal status={item.status} />
      </button>
    );
  }

  const isBare = !isStale && !sieve.q && !sieve.tag && !sieve.mark && !Object.values(counts ?? {}).some(Boolean);
  if (isBare) {
    return (
      <div className="flex flex-col gap-6">
        <StatusChips counts={counts} />
        {noBooks}
      </div>
    );
  }
  return (
    <>
      <StatusChips counts={counts} />
      <Toolbar tags={tags}>
        {isOwn && (
          <Button variant="secondary" onClick={() => setPicked(picked ? undefined : new Set())}>
            <ListChecks size={18} />
            {picked ? "Concluir seleção" : "Selecionar"}
          </Button>
        )}
      </Toolbar>
      <div className="mt-2 mb-4 flex items-center justify-between gap-3">
        <p role="status" className="shrink-0 text-muted text-sm">
          {isStale ? "Carregando..." : countOf(total, "livro")}
        </p>
        <div className="min-w-0 flex-1">{notice}</div>
        <ViewSwitch />
      </div>
      {picked && <BulkBar total={total} picked={picked} onChange={setPicked} />}
      {items.length === 0 ? (
        <EmptyState icon={sieve.q ? SearchX : undefined}>
          {sieve.q ? `Nenhum livro encontrado para “${sieve.q}”.` : "Nenhum livro encontrado nesta categoria."}
        </EmptyState>
      ) : (
        <ItemTiles items={items} isBySeries={sieve.order === "series"} controlOf={controlOf} />
      )}
      {totalPages > 1 && (
        <Pagination page={page} totalPages={totalPages} onChange={(next) => address.set({ page: next })} />
      )}
      {opened && <ItemSheet item={opened} onClose={() => setOpenId(undefined)} />}
    </>
  );
}
