import { queryOptions, useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import type { FeaturedReview, frontDoorCalls } from "~/contracts/front-door/calls";
import { apiFor } from "~/web/core/api";
import { KeptMarkup } from "~/web/core/kept-markup";
import { BookCover } from "~/web/ui/book-cover";
import { Carousel } from "~/web/ui/carousel";
import { PersonLink } from "~/web/ui/person-link";
import { Stars } from "~/web/ui/stars";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";

export const featuredReviewsQuery = queryOptions({
  queryKey: ["featured-reviews"],
  queryFn: () => apiFor<typeof frontDoorCalls>()("GET /featured-reviews"),
});

export function FeaturedReviews() {
  const query = useQuery(featuredReviewsQuery);
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  if (!query.data?.total) return null;
  const seeAll = (
    <Link to="/comunidade" className="link shrink-0 py-3 text-sm">
      Ver leitores
    </Link>
  );
  return (
    <div className={untilOwnAnswer}>
      <KeptMarkup shows={["featured reviews", query.data]}>
        <Carousel title="Quem leu, conta" action={seeAll}>
          {query.data.reviews.map((review) => (
            <ReviewTeaser key={review._id} review={review} />
          ))}
        </Carousel>
      </KeptMarkup>
    </div>
  );
}

function ReviewTeaser({ review: { _id, user, book, rating, excerpt } }: { review: FeaturedReview }) {
  return (
    <li className="panel flex w-80 max-w-[88%] flex-col px-4 pt-4 pb-2 text-sm hover:border-line-strong sm:w-88">
      <Link to={`/review/${_id}`} className="flex-1">
        <span className="flex items-center gap-3">
          <BookCover book={book} className="w-12 shrink-0" />
          <span className="min-w-0">
            <span className="block truncate font-semibold font-serif text-base">{book.title}</span>
            <span className="block truncate text-muted">{book.authors[0]}</span>
            <Stars value={rating} />
          </span>
        </span>
        <span className="reading mt-3 mb-1 line-clamp-5 text-[0.9375rem]">{excerpt}</span>
      </Link>
      <PersonLink person={user} />
    </li>
  );
}
