import { useQueryClient } from "@tanstack/react-query";
import type { Sieve } from "~/contracts/library/inputs";
import type { Status } from "~/contracts/library/limits";
import type { LibraryItem } from "~/contracts/library/shapes";
import { hasToken } from "~/web/core/session";
import { toast } from "~/web/ui/toast";
import { announceStatus, api, libraryQuery, SAVE_FAILED, useChangeItem, useLibraryWrite } from "./queries";

/** The props of a select that shelves a book or changes its status. `source` is the query that gives her entry. */
export function useShelving(bookId: string, item: LibraryItem | undefined, source: Sieve, editionId?: string) {
  const client = useQueryClient();
  const change = useChangeItem();
  const add = useLibraryWrite({
    async send(body: { bookId: string; status: Status }) {
      const shelved = await api("POST /library-items", { body: { ...body, editionId } });
      // The choice stays on show until the new entry is there to take its place.
      await client.refetchQueries(libraryQuery(source));
      announceShelving(shelved);
    },
    failure: SAVE_FAILED,
  });

  function choose(status: Status) {
    if (!hasToken()) toast.warning("Entre para gerenciar sua biblioteca.", "Login necessário");
    else if (item && !add.isPending) change.mutate({ item, status });
    else add.mutate({ bookId, status });
  }

  return {
    // A choice that the browser restored on going back must not be saved as a new one.
    autoComplete: "off",
    value: (add.isPending && add.variables.bookId === bookId ? add.variables.status : item?.status) ?? "",
    onChange: (event: { target: HTMLSelectElement }) => choose(event.target.value as Status),
  };
}

/** An old screen, or one still loading, offers to add a book that she already holds. */
function announceShelving({ item, formerStatus }: { item: LibraryItem; formerStatus: Status | null }): void {
  const takeOut = () => api("DELETE /library-items/:id", { params: { id: item._id } });
  if (!formerStatus) toast.undoable(`“${item.title}” entrou na sua biblioteca.`, takeOut);
  else if (formerStatus !== item.status) announceStatus({ ...item, status: formerStatus }, item.status);
}
