import { useQuery } from "@tanstack/react-query";
import { Users } from "lucide-react";
import type { ComponentType, ReactNode } from "react";
import { runsOf } from "~/common/runs";
import type { BookCard } from "~/contracts/books/shapes";
import type { FeedItem } from "~/contracts/feed/calls";
import type { Review } from "~/contracts/reviews/shapes";
import { useAddress } from "~/web/core/address";
import { ButtonLink } from "~/web/ui/button";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { ActivityCard } from "./activity-card";
import type { ReportControl } from "./answers";
import { FeedBook } from "./feed-book";
import { api } from "./queries";
import { isSameDeed, Spree } from "./spree";

interface Props {
  renderReview: (review: Review, book: ReactNode) => ReactNode;
  Report: ReportControl;
  /** Shelves a book. `among` is every book on the page. */
  Shelver: ComponentType<{ book: BookCard; among: string[] }>;
  /** Whom to follow, shown while there is nothing to read. */
  suggestions: ReactNode;
}

export function Feed({ renderReview, Report, Shelver, suggestions }: Props) {
  const { page } = useAddress();
  const feed = useQuery({
    queryKey: ["feed", page],
    queryFn: ({ signal }) => api("GET /feed", { query: { page, limit: 20 }, signal }),
  });

  function card(item: FeedItem, all: FeedItem[]) {
    const book = (
      <FeedBook book={item.book}>
        <Shelver book={item.book} among={all.map((each) => each.book.id)} />
      </FeedBook>
    );
    if (item.type === "review") return renderReview(item.review, book);
    return (
      <ActivityCard key={item._id} activity={item} Report={Report}>
        {book}
      </ActivityCard>
    );
  }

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
          {runsOf(items, isSameDeed).map((run) => (
            <li key={run[0]._id} className="space-y-4">
              <Spree items={run} card={(item) => card(item, items)} />
            </li>
          ))}
        </ul>
      )}
    </PagedView>
  );
}
