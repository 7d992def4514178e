import { useQueryClient } from "@tanstack/react-query";
import type { BookCard } from "~/contracts/books/shapes";
import type { Status } from "~/contracts/library/limits";
import { STATUS_LABELS } from "~/contracts/library/limits";
import { hasToken } from "~/web/core/session";
import { Options } from "~/web/ui/fields";
import { toast } from "~/web/ui/toast";
import { ItemButtons } from "./item-buttons";
import { api, libraryQuery, SAVE_FAILED, useChangeItem, useLibraryWrite, useOwnEntry } from "./queries";

/** One row of constant height, whoever is looking and whatever they hold. */
export function ShelveControl({ book }: { book: Pick<BookCard, "id"> }) {
  const client = useQueryClient();
  const item = useOwnEntry(book.id);
  const change = useChangeItem();
  const add = useLibraryWrite({
    async send(body: { bookId: string; status: Status }) {
      await api("POST /library-items", { body });
      // The choice stays on show until the new entry is there to take its place.
      await client.refetchQueries(libraryQuery({ bookId: body.bookId }));
    },
    failure: SAVE_FAILED,
  });

  function choose(status: Status) {
    if (!hasToken()) toast.warning("Entre para gerenciar sua biblioteca.", "Login necessário");
    else if (item && !add.isPending) change.mutate({ item, status });
    else add.mutate({ bookId: book.id, status });
  }

  const status = add.isPending && add.variables.bookId === book.id ? add.variables.status : item?.status;
  return (
    <div className="flex items-center gap-1">
      <select
        aria-label="Adicionar à biblioteca"
        // A choice that the browser restored on going back must not be saved as a new one.
        autoComplete="off"
        value={status ?? ""}
        className="input min-w-0 flex-1 rounded-full border-accent bg-accent-soft pl-5 font-semibold text-accent"
        onChange={(event) => choose(event.target.value as Status)}
      >
        <option value="" disabled>
          Adicionar à biblioteca
        </option>
        <Options labels={STATUS_LABELS} />
      </select>
      {item && <ItemButtons item={item} />}
    </div>
  );
}
