import { ListChecks, SearchX } from "lucide-react";
import { useMemo, useState } from "react";
import { countOf } from "~/common/numbers";
import { STATUS_LABELS } from "~/contracts/library/limits";
import type { LibraryItem } from "~/contracts/library/shapes";
import { useAddress } from "~/web/core/address";
import { Badge } from "~/web/ui/badge";
import { BookCard, EAGER_COVERS } from "~/web/ui/book-card";
import { Button } from "~/web/ui/button";
import { Pagination } from "~/web/ui/pagination";
import { EmptyState } from "~/web/ui/states";
import { FILTERS, matching, sortedBy, tagsIn } from "./arrange";
import { BulkBar } from "./bulk-bar";
import { ItemControls } from "./item-controls";
import { ItemPicker } from "./item-picker";
import { StatusChips } from "./status-chips";
import { Toolbar } from "./toolbar";

const PAGE_SIZE = 60;

/** The whole library is in memory, so filters answer at once; only one page of it is drawn. */
export function Bookcase({ items, isOwn }: { items: LibraryItem[]; isOwn: boolean }) {
  const address = useAddress();
  const [picked, setPicked] = useState<ReadonlySet<string>>();
  const [order, text, tag] = [address.get("ordem"), address.get("q"), address.get("etiqueta")];
  const status = FILTERS.find(({ key }) => key === address.get("status"))?.status;

  const tags = useMemo(() => tagsIn(items), [items]);
  const sorted = useMemo(() => sortedBy(items, order), [items, order]);
  const found = useMemo(() => matching(sorted, text, tag), [sorted, text, tag]);
  const shown = status ? found.filter((item) => item.status === status) : found;
  const totalPages = Math.ceil(shown.length / PAGE_SIZE);
  const page = Math.max(1, Math.min(address.page, totalPages));

  function controlsOf(item: LibraryItem) {
    if (!isOwn) return <Badge>{STATUS_LABELS[item.status]}</Badge>;
    return picked ? <ItemPicker item={item} picked={picked} onChange={setPicked} /> : <ItemControls item={item} />;
  }

  return (
    <>
      <StatusChips items={found} />
      <Toolbar tags={tags}>
        {isOwn && (
          <Button variant="secondary" onClick={() => setPicked(picked ? undefined : new Set())}>
            <ListChecks size={18} />
            {picked ? "Concluir seleção" : "Selecionar"}
          </Button>
        )}
      </Toolbar>
      <p role="status" className="sr-only">
        {countOf(shown.length, "livro")}
      </p>
      {picked && <BulkBar shown={shown} picked={picked} onChange={setPicked} />}
      {shown.length === 0 ? (
        <EmptyState icon={text ? SearchX : undefined}>
          {text ? `Nenhum livro encontrado para “${text}”.` : "Nenhum livro encontrado nesta categoria."}
        </EmptyState>
      ) : (
        <ul className="book-grid">
          {shown.slice((page - 1) * PAGE_SIZE, page * PAGE_SIZE).map((item, position) => (
            <li key={item._id}>
              <BookCard book={item.book} isEager={position < EAGER_COVERS}>
                {controlsOf(item)}
              </BookCard>
            </li>
          ))}
        </ul>
      )}
      {totalPages > 1 && (
        <Pagination page={page} totalPages={totalPages} onChange={(next) => address.set({ page: next })} />
      )}
    </>
  );
}
