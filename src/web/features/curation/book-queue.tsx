import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { CheckCheck } from "lucide-react";
import { Link } from "react-router";
import type { BookDecision } from "~/contracts/curation/limits";
import type { CuratedBook, QueuedBook } from "~/contracts/curation/shapes";
import { useAddress } from "~/web/core/address";
import { AddressSearch } from "~/web/ui/address-search";
import { Button } from "~/web/ui/button";
import { Checkbox } from "~/web/ui/fields";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { ApproveMostHeld } from "./approve-most-held";
import { BookActions } from "./book-actions";
import { BookSummary } from "./book-summary";
import { DecisionList } from "./decision-list";
import { queueQuery } from "./queries";
import { SentBy } from "./sent-by";

const decide = (decision: BookDecision) => (ids: string[], reason?: string) =>
  api("POST /curation/book-decisions", { body: { ids, decision, reason } });

const QUEUES = {
  pending: {
    empty: "Nenhum livro aguardando aprovação.",
    decisions: { onApprove: decide("approve"), onReject: decide("reject") },
  },
  rejected: {
    empty: "Nenhum livro foi recusado ou tirado do catálogo.",
    decisions: { approveLabel: "Pôr no catálogo", onApprove: decide("restore") },
  },
};

export function BookQueue({ status }: { status: keyof typeof QUEUES }) {
  const address = useAddress();
  const q = address.get("q");
  const only = address.get("duplicatas") ? "duplicates" : undefined;
  const query = useQuery({ ...queueQuery({ status, q, only, page: address.page }), placeholderData: keepPreviousData });
  const { empty, decisions } = QUEUES[status];
  return (
    <>
      <div className="mb-4 flex flex-wrap items-center gap-x-4 gap-y-2">
        <AddressSearch label="Buscar por título, autor ou ISBN" className="min-w-64 flex-1" />
        {status === "pending" && (
          <>
            <Checkbox
              label="Só prováveis duplicatas"
              checked={Boolean(only)}
              onChange={() => address.set({ duplicatas: only ? "" : 1 })}
            />
            <ApproveMostHeld />
          </>
        )}
      </div>
      <PagedView
        query={query}
        errorText="Erro ao carregar livros."
        empty={
          <EmptyState icon={CheckCheck}>{q || only ? "Nenhum livro da fila com esses filtros." : empty}</EmptyState>
        }
      >
        {({ items }) => (
          <DecisionList
            entries={items.map((book) => ({ id: book.id, name: book.title, content: <Waiting book={book} /> }))}
            {...decisions}
          />
        )}
      </PagedView>
    </>
  );
}

function Waiting({ book }: { book: QueuedBook }) {
  return (
    <>
      <div className="grid grid-cols-[minmax(0,1fr)_auto] items-center gap-x-3 sm:grid-cols-[minmax(0,1fr)_auto_auto]">
        <Link to={`/livro/${book.id}`} className="max-sm:col-span-2">
          <BookSummary book={book} />
        </Link>
        <div className="sm:max-w-56">
          <SentBy person={book.addedBy} />
        </div>
        <BookActions book={book} />
      </div>
      {book.description && <p className="reading mt-2 line-clamp-4 max-w-3xl text-sm">{book.description}</p>}
      {book.duplicates.map((other) => (
        <Duplicate key={other.id} book={book} other={other} />
      ))}
    </>
  );
}

function Duplicate({ book, other }: { book: CuratedBook; other: QueuedBook["duplicates"][number] }) {
  const isTranslation = other.isOriginal;
  const action = isTranslation ? "Juntar como tradução" : "Mesclar a este";
  const where = other.status === "listed" ? "do catálogo" : "também fora do catálogo";
  const merge = useMutation({
    mutationFn: () =>
      api("POST /curation/books/:id/merge", { params: { id: book.id }, body: { intoId: other.id, isTranslation } }),
    onSuccess: () => toast.success("Livros mesclados."),
    onError: toastFailure("Falha ao mesclar os livros."),
  });
  return (
    <div className="mt-2 flex flex-wrap items-center gap-x-3 gap-y-2 rounded-xl bg-sunken p-3">
      <p className="w-full font-semibold text-sm">
        {isTranslation
          ? "Pode ser a tradução deste. Juntos, ficam com o título em português."
          : `Pode ser este, ${where}`}
      </p>
      <Link to={`/livro/${other.id}`} className="min-w-48 flex-1">
        <BookSummary book={other} />
      </Link>
      <Button
        variant="secondary"
        size="sm"
        aria-label={`${action}: ${other.title}`}
        aria-keyshortcuts="m"
        disabled={merge.isPending}
        onClick={() => merge.mutate()}
      >
        {action}
      </Button>
    </div>
  );
}
