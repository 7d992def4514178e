import { useQuery } from "@tanstack/react-query";
import { Users } from "lucide-react";
import type { ReactNode } from "react";
import type { FeedItem } from "~/contracts/feed/calls";
import type { Review } from "~/contracts/reviews/shapes";
import { useAddress } from "~/web/core/address";
import { BookLine } from "~/web/ui/book-line";
import { ButtonLink } from "~/web/ui/button";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { ActivityCard } from "./activity-card";
import type { ReportControl } from "./answers";
import { api } from "./queries";

interface Props {
  renderReview: (review: Review, book: ReactNode) => ReactNode;
  Report: ReportControl;
  /** Whom to follow, shown while there is nothing to read. */
  suggestions: ReactNode;
}

export function Feed({ renderReview, Report, suggestions }: Props) {
  const { page } = useAddress();
  const feed = useQuery({
    queryKey: ["feed", page],
    queryFn: ({ signal }) => api("GET /feed", { query: { page }, signal }),
  });
  return (
    <PagedView
      query={feed}
      errorText="Erro ao carregar o feed."
      empty={
        <div className="space-y-8">
          <EmptyState icon={Users} action={<ButtonLink to="/comunidade">Encontrar leitores</ButtonLink>}>
            Nada por aqui ainda. Siga outros leitores para acompanhar as reviews e as leituras deles.
          </EmptyState>
          {suggestions}
        </div>
      }
    >
      {({ items }) => (
        <ul className="space-y-4">
          {items.map((item) => (
            <li key={item._id}>
              {item.type === "review" ? (
                renderReview(item.review, <FeedBook item={item} />)
              ) : (
                <ActivityCard activity={item} Report={Report} />
              )}
            </li>
          ))}
        </ul>
      )}
    </PagedView>
  );
}

function FeedBook({ item }: { item: FeedItem }) {
  return (
    <div className="mt-3 rounded-xl bg-sunken p-3">
      <BookLine book={item.book} />
    </div>
  );
}
