import { useQuery } from "@tanstack/react-query";
import { CheckCheck } from "lucide-react";
import { Link } from "react-router";
import type { CoverSuggestion } from "~/contracts/curation/shapes";
import { useAddress } from "~/web/core/address";
import { Badge } from "~/web/ui/badge";
import { BookCover } from "~/web/ui/book-cover";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { api } from "./api";
import { DecisionList } from "./decision-list";
import { coversQuery } from "./queries";
import { SentBy } from "./sent-by";

const decide = (decision: "approve" | "reject") => (ids: string[], reason?: string) =>
  api("POST /curation/cover-decisions", { body: { ids, decision, reason } });

export function CoverQueue() {
  const query = useQuery(coversQuery(useAddress().page));
  const empty = <EmptyState icon={CheckCheck}>Nenhuma capa aguardando aprovação.</EmptyState>;
  return (
    <PagedView query={query} errorText="Erro ao carregar capas." empty={empty}>
      {({ items }) => (
        <DecisionList
          entries={items.map((suggestion) => ({
            id: suggestion._id,
            name: `a capa de ${suggestion.book.title}`,
            content: <Suggestion {...suggestion} />,
          }))}
          onApprove={decide("approve")}
          onReject={decide("reject")}
        />
      )}
    </PagedView>
  );
}

function Suggestion({ cover, book, user }: CoverSuggestion) {
  return (
    <div className="flex items-center gap-4">
      {/* Uncropped, so that nothing is approved unseen. */}
      <a href={cover} target="_blank" rel="noreferrer" className="w-24 shrink-0 sm:w-32">
        <img
          src={`${cover}?size=small`}
          alt={`Capa sugerida para ${book.title}`}
          loading="lazy"
          className="aspect-2/3 w-full rounded-md bg-sunken object-contain"
        />
      </a>
      <div className="min-w-0 space-y-1">
        <Link to={`/livro/${book.id}`} className="wrap-anywhere line-clamp-3 font-semibold font-serif hover:underline">
          {book.title}
        </Link>
        <p className="truncate text-sm">{book.authors[0] ?? "Autor desconhecido"}</p>
        <SentBy person={user} />
        {book.cover && (
          <div className="flex items-center gap-2">
            <BookCover book={book} className="w-12 shrink-0" />
            <Badge>Já tem outra capa</Badge>
          </div>
        )}
      </div>
    </div>
  );
}
