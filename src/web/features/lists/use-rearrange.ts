import { useMutation, useQueryClient } from "@tanstack/react-query";
import { useRef } from "react";
import type { BookCard } from "~/contracts/books/shapes";
import { reloadAfterWrite } from "~/web/core/query-client";
import { toast, toastFailure } from "~/web/ui/toast";
import { placeInList, putInList } from "./placing";
import { type ListPage, listQuery } from "./queries";

/** Without `to`, the book leaves the list. */
interface Move {
  book: BookCard;
  from: number;
  to?: number;
}

/** The page changes at once and the saves go in order. After the last one, it shows only the moves that were saved. */
export function useRearrange(shown: ListPage) {
  const id = shown.list._id;
  const queryClient = useQueryClient();
  const mutationKey = ["rearrange", id];
  const saved = useRef(shown);
  const show = (data: ListPage) => queryClient.setQueryData(listQuery(id, data.page).queryKey, data);
  const save = useMutation({
    mutationKey,
    scope: { id: `list ${id}` },
    meta: { keepsQueries: true },
    mutationFn: ({ book, to }: Move) => placeInList(id, book.id, to),
    onSuccess(_answer, move) {
      saved.current = afterMove(saved.current, move);
      if (!move.to)
        toast.undoable(`Você tirou “${move.book.title}” da lista.`, () => putInList(id, move.book.id, move.from));
    },
    onError: toastFailure("Falha ao atualizar a lista."),
    onSettled(_answer, error) {
      if (queryClient.isMutating({ mutationKey }) > 1) return;
      show(saved.current);
      void reloadAfterWrite(queryClient, error);
    },
  });

  function rearrange(move: Move) {
    if (queryClient.isMutating({ mutationKey }) === 0) saved.current = shown;
    const { queryKey } = listQuery(id, shown.page);
    void queryClient.cancelQueries({ queryKey }, { revert: false });
    show(afterMove(queryClient.getQueryData(queryKey) ?? shown, move));
    save.mutate(move);
  }
  return { rearrange, hasFailed: save.isError };
}

function afterMove(data: ListPage, { book, to = 0 }: Move): ListPage {
  const others = data.books.filter(({ id }) => id !== book.id);
  const offset = to - (data.page - 1) * data.limit - 1;
  return { ...data, books: offset >= 0 && offset < data.limit ? others.toSpliced(offset, 0, book) : others };
}
