import { queryOptions, useQuery } from "@tanstack/react-query";
import { NotebookPen } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import type { activityCalls } from "~/contracts/activities/calls";
import type { Activity } from "~/contracts/activities/shapes";
import { useAddress } from "~/web/core/address";
import { apiFor } from "~/web/core/api";
import { BookLine } from "~/web/ui/book-line";
import { ButtonLink } from "~/web/ui/button";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";

const api = apiFor<typeof activityCalls>();

function entriesQuery(id: string, query: { after?: string; upTo?: string; page?: number; limit?: number }) {
  return queryOptions({
    queryKey: ["friend-entries", id, query],
    queryFn: ({ signal }) => api("GET /books/:id/friend-entries", { params: { id }, query, signal }),
  });
}

export function FriendEntriesLink({ bookId }: { bookId: string }) {
  const total = useQuery(entriesQuery(bookId, { limit: 1 })).data?.total;
  if (!total) return null;
  return (
    <Link to={`/anotacoes/${bookId}`} className="link -my-3 inline-block py-2.5 text-sm">
      {`${countOf(total, "anotação", "anotações")} de amigos`}
    </Link>
  );
}

export function FriendEntries({ bookId, children }: { bookId: string; children: (entry: Activity) => ReactNode }) {
  const { get, page } = useAddress();
  const [after, upTo] = [get("de") || undefined, get("ate") || undefined];
  const query = useQuery(entriesQuery(bookId, { after, upTo, page }));
  const empty = (
    <EmptyState icon={NotebookPen} action={<ButtonLink to={`/livro/${bookId}`}>Ver o livro</ButtonLink>}>
      Quem você segue não publicou nenhuma anotação aqui.
    </EmptyState>
  );
  return (
    <PagedView query={query} errorText="Erro ao carregar as anotações." empty={empty}>
      {({ activities }) => (
        <div className="space-y-4">
          {activities[0] && <BookLine book={activities[0].book} />}
          {activities.map(children)}
          {upTo && (
            <ButtonLink to={`/anotacoes/${bookId}`} variant="secondary" size="sm">
              Ver as do livro inteiro
            </ButtonLink>
          )}
        </div>
      )}
    </PagedView>
  );
}
