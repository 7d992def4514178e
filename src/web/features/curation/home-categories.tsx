import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { Plus } from "lucide-react";
import { useState } from "react";
import { formatNumber } from "~/common/numbers";
import { HOME_CATEGORIES_MAX } from "~/contracts/curation/limits";
import type { Category } from "~/contracts/curation/shapes";
import { useAddress } from "~/web/core/address";
import { AddressSearch } from "~/web/ui/address-search";
import { Button } from "~/web/ui/button";
import { QueryView } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { CategoryOrder } from "./category-order";

export function HomeCategories() {
  const q = useAddress().get("q");
  const query = useQuery({
    queryKey: ["curated-categories", q],
    queryFn: ({ signal }) => api("GET /curation/categories", { query: { q }, signal }),
    placeholderData: keepPreviousData,
  });
  const [draft, setDraft] = useState<Category[]>();
  const chosen = draft ?? query.data?.home ?? [];
  const save = useMutation({
    mutationFn: () => api("PUT /curation/categories/home", { body: { ids: chosen.map(({ _id }) => _id) } }),
    onSuccess: () => toast.success("Página inicial atualizada."),
    onError: toastFailure("Falha ao salvar as categorias."),
  });
  const isChanged = chosen.map(({ _id }) => _id).join() !== query.data?.home.map(({ _id }) => _id).join();

  // Once saved, the order follows the server again.
  if (draft && !isChanged) setDraft(undefined);

  return (
    <QueryView query={query} errorText="Erro ao carregar categorias.">
      {({ matching }) => {
        const others = matching.filter((category) => !chosen.some(({ _id }) => _id === category._id));
        return (
          <div className="grid gap-10 md:grid-cols-2">
            <section className="min-w-0 space-y-4">
              <h2 className="section-title">Na página inicial</h2>
              <CategoryOrder categories={chosen} onChange={setDraft} />
              <Button disabled={!isChanged || save.isPending} onClick={() => save.mutate()}>
                {save.isPending ? "Salvando..." : "Salvar"}
              </Button>
            </section>
            <section className="min-w-0 space-y-4">
              <h2 className="section-title">Outras categorias</h2>
              <AddressSearch label="Buscar categoria" hint={`A página inicial mostra até ${HOME_CATEGORIES_MAX}.`} />
              {others.length === 0 && <p className="text-muted">Nenhuma outra categoria encontrada.</p>}
              <div className="flex flex-wrap gap-2">
                {others.map((category) => (
                  <button
                    key={category._id}
                    type="button"
                    className="chip max-w-full disabled:opacity-50"
                    disabled={chosen.length >= HOME_CATEGORIES_MAX}
                    onClick={() => setDraft([...chosen, category])}
                  >
                    <Plus size={14} role="img" aria-label="Incluir" className="shrink-0" />
                    <span className="truncate">{category.name}</span>
                    <span className="text-muted">{formatNumber(category.bookCount)}</span>
                  </button>
                ))}
              </div>
            </section>
          </div>
        );
      }}
    </QueryView>
  );
}
