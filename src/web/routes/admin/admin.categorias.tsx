import { useAddress } from "~/web/core/address";
import { GroupList } from "~/web/features/curation/group-list";
import { HomeCategories } from "~/web/features/curation/home-categories";
import { PrivatePage } from "~/web/ui/private-page";
import { ViewChips } from "~/web/ui/view-chips";

const VIEWS = { "": "Prateleiras", todas: "Renomear e mesclar" };

export default function CategoriesPage() {
  const address = useAddress();
  const view = address.get("ver") === "todas" ? "todas" : "";
  return (
    <PrivatePage title="Categorias" lead="Escolha as prateleiras da página inicial e arrume os nomes.">
      <ViewChips label="Tarefa" views={VIEWS} current={view} onChange={(ver) => address.set({ ver })} />
      {view ? <GroupList kind="categories" /> : <HomeCategories />}
    </PrivatePage>
  );
}
