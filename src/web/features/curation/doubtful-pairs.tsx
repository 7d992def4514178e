import { useMutation, useQuery } from "@tanstack/react-query";
import { CheckCheck } from "lucide-react";
import { useEffect } from "react";
import { SECOND } from "~/common/dates";
import { countOf } from "~/common/numbers";
import { PAIR_KINDS } from "~/contracts/regrouping/limits";
import { useAddress } from "~/web/core/address";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { useOpener } from "~/web/ui/opener";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { ViewChips } from "~/web/ui/view-chips";
import { api } from "./api";
import { MergeForm, type Merger } from "./merge-form";
import { BOOK_MERGER, groupMerger } from "./mergers";

const VIEWS = { books: "Livros", authors: "Autores", series: "Séries" };

export function DoubtfulPairs() {
  const address = useAddress();
  const kind = PAIR_KINDS.find((known) => known === address.get("ver")) ?? "books";
  const query = useQuery({
    queryKey: ["doubtful-pairs", kind, address.page],
    queryFn: ({ signal }) => api("GET /curation/pairs", { query: { kind, page: address.page }, signal }),
    refetchInterval: ({ state }) => state.data?.isUpToDate === false && 3 * SECOND,
  });
  const isBehind = query.data?.isUpToDate === false;
  const { mutate: search } = useMutation({
    mutationFn: () => api("POST /curation/pairs/search"),
    onError: toastFailure("Falha ao procurar duplicatas."),
  });
  useEffect(() => {
    if (isBehind) search();
  }, [isBehind, search]);

  return (
    <>
      <ViewChips label="Tipo" views={VIEWS} current={kind} onChange={(ver) => address.set({ ver })} />
      <PagedView
        query={query}
        errorText="Erro ao carregar duplicatas."
        empty={
          isBehind ? (
            <EmptyState>Procurando duplicatas...</EmptyState>
          ) : (
            <EmptyState icon={CheckCheck}>Nenhum par para conferir.</EmptyState>
          )
        }
      >
        {({ items, total }) => (
          <>
            <p className="eyebrow mb-3">{countOf(total, "par", "pares") + (isBehind ? " até agora" : "")}</p>
            <ul className="grid gap-4 md:grid-cols-2">
              {items.map(({ books, groups, ...pair }) =>
                kind === "books" ? (
                  <Pair key={pair.id} {...pair} sides={books} merger={BOOK_MERGER} />
                ) : (
                  <Pair key={pair.id} {...pair} sides={groups} merger={groupMerger(kind)} />
                ),
              )}
            </ul>
          </>
        )}
      </PagedView>
    </>
  );
}

function Pair<T extends { id: string }>({
  id,
  reason,
  sides,
  merger,
}: {
  id: string;
  reason: string;
  sides: T[];
  merger: Merger<T>;
}) {
  const opener = useOpener();
  const dismiss = useMutation({
    mutationFn: () => api("DELETE /curation/pairs/:id", { params: { id } }),
    onSuccess: () =>
      toast.undoable("Marcados como diferentes.", () => api("PUT /curation/pairs/:id", { params: { id } })),
    onError: toastFailure("Falha ao salvar."),
  });
  return (
    <li className="flex min-w-0 flex-col gap-3 rounded-2xl border border-line bg-surface p-4">
      <p className="text-muted text-sm">{reason}</p>
      {sides.map((side) => (
        <div key={side.id}>{merger.summary(side)}</div>
      ))}
      <div className="mt-auto flex justify-end gap-2">
        <Button variant="ghost" size="sm" disabled={dismiss.isPending} onClick={() => dismiss.mutate()}>
          São diferentes
        </Button>
        <Button variant="secondary" size="sm" {...opener.button}>
          Mesclar...
        </Button>
      </div>
      {opener.show(
        <Dialog title="Mesclar duplicata" onClose={opener.close}>
          <MergeForm merger={merger} candidates={sides} onClose={opener.close} />
        </Dialog>,
      )}
    </li>
  );
}
