import { useQuery } from "@tanstack/react-query";
import { Navigate, useParams, useSearchParams } from "react-router";
import { wholeStars } from "~/contracts/library/limits";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import { KeptMarkup } from "~/web/core/kept-markup";
import type { Prefetch } from "~/web/core/page";
import { BookHead } from "~/web/features/books/book-head";
import { BookLayout, BookSkeleton } from "~/web/features/books/book-layout";
import { BuyButtons } from "~/web/features/books/buy-buttons";
import { bookQuery } from "~/web/features/books/queries";
import { RatingDistribution } from "~/web/features/books/rating-distribution";
import { Editions } from "~/web/features/editions/editions";
import { inHeldEdition } from "~/web/features/editions/held-edition";
import { useOwnItem } from "~/web/features/library/queries";
import { ShelveControl } from "~/web/features/library/shelve-control";
import { ReportButton } from "~/web/features/moderation/report-button";
import { BookQuotes } from "~/web/features/quotes/book-quotes";
import { bookQuotesQuery } from "~/web/features/quotes/queries";
import { AlsoLiked } from "~/web/features/recommendations/also-liked";
import { bookReviewsQuery, reviewViewIn } from "~/web/features/reviews/queries";
import { ReviewSection } from "~/web/features/reviews/review-section";
import { Button } from "~/web/ui/button";
import { DeadEnd, MissingOrForMembers } from "~/web/ui/dead-end";
import { lazyPart, readerPart } from "~/web/ui/lazy-part";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { ShareButton } from "~/web/ui/share/share-button";

const ReaderTools = readerPart(() => import("../parts/book-reader-tools"));

const Corrections = readerPart(() => import("../parts/book-corrections"), "min-h-21");

const FriendsOnBook = readerPart(() => import("~/web/features/follows/friends-on-book"), "h-21");

const MarkButtons = readerPart(() => import("~/web/features/library/mark-buttons"), "min-h-14");

const OwnReading = lazyPart(() => import("~/web/features/library/own-reading"));

export const prefetch: Prefetch = async ({ queryClient, search, params: { id = "" } }) => {
  const [book] = await Promise.all([
    queryClient.fetchQuery(bookQuery(id)),
    queryClient.prefetchQuery(bookReviewsQuery(id, reviewViewIn(search))),
    queryClient.prefetchQuery(bookQuotesQuery(id, search)),
  ]);
  if (book.id !== id) return { redirect: `/livro/${book.id}`, status: 301 };
};

export default function BookPage() {
  const { id = "" } = useParams();
  const { data: book, error, refetch } = useQuery(bookQuery(id));
  const [search] = useSearchParams();
  const reviews = useQuery(bookReviewsQuery(id, reviewViewIn(search))).data?.reviews ?? [];
  const entry = useOwnItem(id);

  if (errorStatus(error) === 404) {
    return (
      <MissingOrForMembers title="Livro não encontrado">
        Ele pode ter saído do catálogo, ou o endereço está incompleto.
      </MissingOrForMembers>
    );
  }
  if (error && !book) {
    const retry = <Button onClick={() => refetch()}>Tentar novamente</Button>;
    return <DeadEnd title={errorMessage(error, "Erro ao carregar livro.")} action={retry} />;
  }
  if (!book) {
    return (
      <Page>
        <PageHead title="Livro" />
        <BookSkeleton />
      </Page>
    );
  }
  if (book.id !== id) return <Navigate to={`/livro/${book.id}`} replace />;

  return (
    <Page>
      <BookHead book={book} reviews={reviews} />
      <BookLayout
        book={inHeldEdition(book, entry)}
        actions={
          <KeptMarkup shows={["book actions", book.isbn10.length > 0, book.isbn13.length > 0]}>
            <ShelveControl book={book} />
            <MarkButtons bookId={id} item={entry} />
            {entry && (entry.status !== "to-read" || entry.rating) && <OwnReading item={entry} />}
            <BuyButtons book={book} editionId={entry?.editionId} />
            <div className="book-tools">
              <ShareButton path={`/livro/${id}`} text={book.title} />
              <ReaderTools book={book} />
            </div>
          </KeptMarkup>
        }
      >
        <FriendsOnBook bookId={id} />
        <RatingDistribution book={book} />
        <ReviewSection bookId={id} ownStars={entry?.rating ? wholeStars(entry.rating) : 0} Report={ReportButton} />
        <BookQuotes key={id} book={book} Report={ReportButton} />
        <Editions book={book} heldId={entry?.editionId} />
        <Corrections book={book} />
      </BookLayout>
      <AlsoLiked bookId={id} />
    </Page>
  );
}
