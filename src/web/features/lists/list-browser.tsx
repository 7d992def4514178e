import { useQuery } from "@tanstack/react-query";
import { List } from "lucide-react";
import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { ViewChips } from "~/web/ui/view-chips";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";
import { ListGrid, ListGridSkeleton } from "./list-grid";
import { listsQuery } from "./queries";

export function ListBrowser() {
  const address = useAddress();
  const ownId = useSession().user?._id;
  const userId = address.get("userId") || undefined;
  const isOwn = userId !== undefined && userId === ownId;
  const lists = useQuery(listsQuery({ userId, page: address.page }));
  const visibility = useVisitorsAnswerClass(lists);
  return (
    <>
      <div className="visitor:hidden">
        <ViewChips
          label="Quais listas"
          views={{ all: "Da comunidade", own: "Minhas listas" }}
          current={isOwn ? "own" : userId ? undefined : "all"}
          onChange={(view) => address.set({ userId: view === "own" ? ownId : undefined })}
        />
      </div>
      <div className={visibility}>
        <PagedView
          query={lists}
          errorText="Erro ao carregar listas."
          skeleton={<ListGridSkeleton />}
          empty={
            <EmptyState icon={List}>
              {isOwn
                ? "Você ainda não tem listas. Que tal começar pelos seus favoritos?"
                : "Nenhuma lista publicada ainda."}
            </EmptyState>
          }
        >
          {(data) => <ListGrid lists={data.lists} />}
        </PagedView>
      </div>
    </>
  );
}
