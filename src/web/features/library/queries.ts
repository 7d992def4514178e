import { type QueryFilters, queryOptions, useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import type { ItemList, libraryCalls } from "~/contracts/library/calls";
import type { ItemChanges, Sieve } from "~/contracts/library/inputs";
import { STATUS_LABELS, type Status } from "~/contracts/library/limits";
import type { LibraryItem, Marks } from "~/contracts/library/shapes";
import { apiFor } from "~/web/core/api";
import { errorMessage } from "~/web/core/api-errors";
import { reloadAfterWrite } from "~/web/core/query-client";
import { useSession } from "~/web/core/session";
import { toast } from "~/web/ui/toast";

export const api = apiFor<typeof libraryCalls>();

export const LOAD_FAILED = "Falha ao carregar biblioteca.";
export const SAVE_FAILED = "Falha ao salvar item.";
export const REMOVE_FAILED = "Falha ao remover item.";

const OWN_LISTS = { queryKey: ["library", "own"] };
const AFFECTED: QueryFilters = {
  predicate: ({ queryKey: [name] }) => name !== "session" && name !== "unread-notifications",
};
const WRITES = { mutationKey: ["library"] };

export function libraryQuery(query: Sieve & { page?: number; limit?: number; summary?: "1" }, userId?: string) {
  return queryOptions({
    queryKey: ["library", userId ?? "own", query],
    queryFn: ({ signal }) =>
      userId
        ? api("GET /library-items/admin/:userId", { params: { userId }, query, signal })
        : api("GET /library-items", { query, signal }),
  });
}

export function itemQuery(id: string) {
  return queryOptions({
    queryKey: ["library", "readings", id],
    queryFn: async ({ signal }) => (await api("GET /library-items/:id", { params: { id }, signal })).item,
  });
}

/** The signed-in reader's entry for a book, if she has one. */
export function useOwnItem(bookId: string): LibraryItem | undefined {
  const { isSignedIn } = useSession();
  const { data } = useQuery({ ...libraryQuery({ bookId }), enabled: isSignedIn });
  return isSignedIn ? data?.items[0] : undefined;
}

export const startReading = (bookId: string) => api("POST /library-items", { body: { bookId, status: "reading" } });

type Change = { item: LibraryItem } & Pick<ItemChanges, "status" | "pages" | "minutes">;

export function useChangeItem() {
  return useLibraryWrite({
    async send({ item, ...body }: Change) {
      await api("PATCH /library-items/:id", { params: { id: item._id }, body });
      if (body.status && body.status !== item.status) announceStatus(item, body.status);
    },
    foresee: (list, { item, ...changes }) => withItem(list, item, changes),
    failure: SAVE_FAILED,
  });
}

type Marking = { bookId: string; item: LibraryItem | undefined } & Partial<Marks>;

export function useMarkBook() {
  const client = useQueryClient();
  return useLibraryWrite({
    async send({ bookId, item: before, ...marks }: Marking) {
      const mark = (body: Partial<Marks>) => api("PATCH /books/:id/marks", { params: { id: bookId }, body });
      const { item, wasShelved } = await mark(marks);
      if (!wasShelved) toast.success(`“${item.title}” entrou na sua biblioteca, em ${STATUS_LABELS[item.status]}.`);
      if (!before) await client.refetchQueries(libraryQuery({ bookId }));
      if (marks.loan === null) toast.undoable(`“${item.title}” voltou para você.`, () => mark({ loan: before?.loan }));
    },
    foresee: (list, { bookId: _, item, ...marks }) => (item ? withItem(list, item, marks) : list),
    failure: SAVE_FAILED,
  });
}

export function useReread() {
  return useLibraryWrite({
    async send({ _id: id, title }: LibraryItem) {
      await api("POST /library-items/:id/reread", { params: { id } });
      toast.undoable(`Você começou a reler “${title}”.`, () => undo([id], { undoStatus: true }), "Boa releitura!");
    },
    foresee: (list, item) => withItem(list, item, { status: "reading", progress: null }),
    failure: SAVE_FAILED,
  });
}

export function useRemoveItem() {
  return useLibraryWrite({
    async send({ _id: id, title }: LibraryItem) {
      await api("DELETE /library-items/:id", { params: { id } });
      toast.undoable(`“${title}” saiu da sua biblioteca.`, () => undo([id], { restore: true }));
    },
    foresee: (list, item) => withItem(list, item, null),
    failure: REMOVE_FAILED,
  });
}

export function announceStatus({ _id, title, status: former }: LibraryItem, status: Status): void {
  const takeBack = () => undo([_id], { undoStatus: true });
  if (former === "reading" && status === "read") toast.undoable(`Você terminou “${title}”.`, takeBack, "Mais um lido!");
  else toast.undoable(`“${title}” foi para ${STATUS_LABELS[status]}.`, takeBack);
}

export async function undo(
  ids: string[],
  change: { undoStatus: true } | { restore: true } | { addTag: string } | { removeTag: string },
) {
  const { changedIds } = await api("POST /library-items/bulk", { body: { ids, change } });
  if (changedIds.length < ids.length) toast.warning("O que você alterou de novo nesse meio-tempo ficou como está.");
}

/** The list with an entry changed or, given null, removed. */
function withItem(list: ItemList, { _id }: LibraryItem, changes: Partial<LibraryItem> | null): ItemList {
  const before = list.items.find((item) => item._id === _id);
  if (!before) return list;
  const after = changes && { ...before, ...changes };
  const counts = list.counts && { ...list.counts, [before.status]: list.counts[before.status] - 1 };
  if (counts && after) counts[after.status]++;
  return { ...list, counts, items: list.items.flatMap((item) => (item === before ? (after ?? []) : item)) };
}

interface Write<Input> {
  send: (input: Input) => Promise<unknown>;
  /** What a list will hold if the write succeeds. */
  foresee?: (list: ItemList, input: Input) => ItemList;
  failure: string;
}

/** A write that shows at once and is taken back if it fails. Writes go out in order, and the last one reloads. */
export function useLibraryWrite<Input>({ send, foresee, failure }: Write<Input>) {
  const client = useQueryClient();
  return useMutation({
    ...WRITES,
    scope: { id: "library" },
    meta: { keepsQueries: true },
    mutationFn: send,
    onMutate(input) {
      void client.cancelQueries(OWN_LISTS);
      const before = client.getQueriesData(OWN_LISTS);
      client.setQueriesData<ItemList>(OWN_LISTS, (list) => list && foresee?.(list, input));
      return before;
    },
    onError(error, _input, before) {
      for (const [key, list] of before ?? []) client.setQueryData(key, list);
      toast.error(errorMessage(error, failure));
    },
    onSettled: (_answer, error) => void (client.isMutating(WRITES) === 1 && reloadAfterWrite(client, error, AFFECTED)),
  });
}
