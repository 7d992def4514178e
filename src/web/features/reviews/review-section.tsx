import { useQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import { MessageSquareQuote } from "lucide-react";
import { useRef, useState } from "react";
import { useAddress } from "~/web/core/address";
import { KeptMarkup } from "~/web/core/kept-markup";
import { useSession } from "~/web/core/session";
import { SelectField } from "~/web/ui/fields";
import { useIsHydrated } from "~/web/ui/is-hydrated";
import { Pagination } from "~/web/ui/pagination";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";
import { NewReviewForm } from "./new-review-form";
import { bookReviewsQuery, reviewViewIn } from "./queries";
import { type ReportControl, ReviewCard } from "./review-card";
import { UnsentReview } from "./unsent-review";

/** The form, then the list. A reader who has a review gets it on top of the list instead of the form. */
export function ReviewSection({
  bookId,
  ownStars,
  Report,
}: {
  bookId: string;
  ownStars: number;
  Report: ReportControl;
}) {
  const address = useAddress();
  const { page, sort } = reviewViewIn(address.search);
  const query = useQuery(bookReviewsQuery(bookId, { page, sort }));
  const viewerId = useSession().user?._id;
  const section = useRef<HTMLElement>(null);
  // The served reviews are the visitor's. A reader waits for their own, which may take the form away.
  const [servedAt] = useState(useIsHydrated() ? undefined : query.dataUpdatedAt);
  const isAsServed = query.dataUpdatedAt === servedAt && !query.isError;

  function setView(view: { page: number; sort: string }) {
    const reviewPage = view.page > 1 ? view.page : undefined;
    address.set({ reviewPage, sort: view.sort === "recent" ? undefined : view.sort }, { replace: true });
  }

  function showNewReview() {
    if (section.current) setView({ page: 1, sort: "recent" });
    // The form, which has the focus, is about to go.
    section.current?.focus({ preventScroll: true });
  }

  function showPage(next: number) {
    setView({ page: next, sort });
    section.current?.scrollIntoView();
  }

  return (
    <div className={clsx("space-y-8", isAsServed && "signed-in:invisible")}>
      {!query.data?.ownReview && (
        <KeptMarkup shows={["blank review form"]}>
          <NewReviewForm ownStars={ownStars} bookId={bookId} onPosted={showNewReview} />
        </KeptMarkup>
      )}
      {query.data?.ownReview && <UnsentReview bookId={bookId} published={query.data.ownReview.text} />}
      <section ref={section} id="reviews" tabIndex={-1} className="outline-none" aria-labelledby="titulo-reviews">
        <div className="mb-4 flex min-h-11 flex-wrap items-center justify-between gap-3">
          <h2 id="titulo-reviews" className="section-title">
            Reviews da comunidade
          </h2>
          {query.data && query.data.total > 1 && (
            <SelectField
              label="Ordenar reviews"
              hideLabel
              value={sort}
              onChange={(event) => setView({ page: 1, sort: event.target.value })}
            >
              <option value="recent">Mais recentes</option>
              <option value="likes">Mais curtidas</option>
            </SelectField>
          )}
        </div>
        <QueryView query={query} errorText="Erro ao carregar reviews." skeleton={<Skeleton className="h-44" />}>
          {({ reviews, ownReview, total, totalPages, page: shownPage }) => {
            if (total === 0 && !ownReview) {
              return <EmptyState icon={MessageSquareQuote}>Ainda sem reviews para este livro.</EmptyState>;
            }
            const others = reviews.filter(({ _id }) => _id !== ownReview?._id);
            const shown = ownReview && (shownPage === 1 || others.length === 0) ? [ownReview, ...others] : others;
            return (
              <>
                <div className="space-y-4">
                  {shown.map((review) => (
                    <ReviewCard
                      key={review._id}
                      review={review}
                      viewerId={viewerId}
                      Report={viewerId ? Report : undefined}
                    />
                  ))}
                </div>
                <Pagination page={page} totalPages={totalPages} onChange={showPage}>{`Página ${page}`}</Pagination>
              </>
            );
          }}
        </QueryView>
      </section>
    </div>
  );
}
