import { useQuery } from "@tanstack/react-query";
import { SearchX } from "lucide-react";
import { countOf } from "~/common/numbers";
import type { GroupKind } from "~/contracts/regrouping/limits";
import { useAddress } from "~/web/core/address";
import { AddressSearch } from "~/web/ui/address-search";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { GroupActions } from "./group-actions";
import { groupsQuery } from "./queries";
import { GroupSummary } from "./summaries";

const WORDS = {
  authors: { one: "autor", many: "autores", none: "Nenhum autor encontrado." },
  series: { one: "série", many: "séries", none: "Nenhuma série encontrada." },
  categories: { one: "categoria", many: "categorias", none: "Nenhuma categoria encontrada." },
};

export function GroupList({ kind }: { kind: GroupKind }) {
  const address = useAddress();
  const query = useQuery(groupsQuery(kind, { q: address.get("q"), page: address.page }));
  const { one, many, none } = WORDS[kind];
  return (
    <div className="max-w-3xl">
      <AddressSearch label={`Buscar ${many}`} placeholder="Buscar por nome..." className="mb-6 max-w-md" />
      <PagedView
        query={query}
        errorText={`Erro ao carregar ${many}.`}
        empty={<EmptyState icon={SearchX}>{none}</EmptyState>}
      >
        {({ items, total }) => (
          <>
            <p className="eyebrow">{countOf(total, one, many)}</p>
            <ul className="divide-y divide-line">
              {items.map((group) => (
                <li key={group.id} className="flex items-center gap-2 py-3">
                  <GroupSummary group={group} isLinked />
                  <GroupActions kind={kind} group={group} />
                </li>
              ))}
            </ul>
          </>
        )}
      </PagedView>
    </div>
  );
}
