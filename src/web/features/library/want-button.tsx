import { useMutation, useQuery } from "@tanstack/react-query";
import { BookmarkCheck, BookmarkPlus } from "lucide-react";
import type { BookCard } from "~/contracts/books/shapes";
import { STATUS_LABELS, type Status } from "~/contracts/library/limits";
import { toast, toastFailure } from "~/web/ui/toast";
import { api, libraryQuery, SAVE_FAILED } from "./queries";

const HERS: Record<Status, string> = {
  "to-read": "Você quer ler",
  reading: "Você está lendo",
  read: "Você leu",
  abandoned: "Você parou",
};

/** One tap puts a friend's book in 'Quero ler'. `among` is every book on the page, so that one request serves all. */
export function WantButton({ book: { id, title }, among }: { book: BookCard; among: string[] }) {
  const { data } = useQuery(libraryQuery({ bookIds: [...new Set(among)].join() }));
  const status = data?.items.find(({ bookId }) => bookId === id)?.status;
  const want = useMutation({
    // Unlike shelving, this leaves alone a book that she took up meanwhile.
    mutationFn: () => api("PATCH /books/:id/marks", { params: { id }, body: { statusIfNew: "to-read" } }),
    onSuccess({ item, wasShelved }) {
      const takeBack = () => api("DELETE /library-items/:id", { params: { id: item._id } });
      if (!wasShelved) toast.undoable(`“${title}” foi para Quero ler.`, takeBack);
    },
    onError: toastFailure(SAVE_FAILED),
  });
  const label = status ? HERS[status] : STATUS_LABELS["to-read"];
  return (
    <button
      type="button"
      aria-label={`${label}: ${title}`}
      aria-disabled={Boolean(status)}
      disabled={!data}
      className="-mr-1.5 flex min-h-11 w-17 shrink-0 flex-col items-center justify-center gap-1 rounded-xl font-medium text-accent text-xs disabled:invisible aria-disabled:cursor-default aria-disabled:text-muted"
      onClick={() => status || want.mutate()}
    >
      {status ? <BookmarkCheck size={20} /> : <BookmarkPlus size={20} />}
      {label}
    </button>
  );
}
