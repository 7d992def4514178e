import { useAddress } from "~/web/core/address";
import { GroupList } from "~/web/features/curation/group-list";
import { PrivatePage } from "~/web/ui/private-page";
import { ViewChips } from "~/web/ui/view-chips";

const VIEWS = { authors: "Autores", series: "Séries" };

export default function AuthorsAndSeriesPage() {
  const address = useAddress();
  const kind = address.get("ver") === "series" ? "series" : "authors";
  return (
    <PrivatePage title="Autores e séries">
      <ViewChips label="Tipo" views={VIEWS} current={kind} onChange={(ver) => address.set({ ver, q: "" })} />
      <GroupList key={kind} kind={kind} />
    </PrivatePage>
  );
}
