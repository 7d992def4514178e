import { useQuery } from "@tanstack/react-query";
import { Navigate, useSearchParams } from "react-router";
import { KeptMarkup } from "~/web/core/kept-markup";
import type { Prefetch } from "~/web/core/page";
import { CategoryCarousels } from "~/web/features/books/category-carousels";
import { Hero } from "~/web/features/books/hero";
import { homeQuery } from "~/web/features/books/queries";
import { HomeClubs } from "~/web/features/clubs/home-clubs";
import { homeClubsQuery } from "~/web/features/clubs/queries";
import { ReadingToday } from "~/web/features/library/reading-now";
import { FeaturedLists, featuredListsQuery } from "~/web/features/lists/featured-lists";
import { ForYou } from "~/web/features/recommendations/for-you";
import { weeklyQuery } from "~/web/features/recommendations/queries";
import { WeeklyMostRead } from "~/web/features/recommendations/weekly-most-read";
import { FeaturedReviews, featuredReviewsQuery } from "~/web/features/reviews/featured-reviews";
import { SearchBox } from "~/web/features/search/search-box";
import { SeriesInProgress } from "~/web/features/series/series-in-progress";
import { BringYourHistory } from "~/web/features/shelf-import/bring-your-history";
import { lazyPart } from "~/web/ui/lazy-part";
import { PageHead } from "~/web/ui/page-head";

const Welcome = lazyPart(() => import("~/web/features/first-steps/welcome"));

export const prefetch: Prefetch = async ({ queryClient, search }) => {
  if (search.get("q")) return { redirect: `/busca?${search}`, status: 302 };
  await Promise.all([
    queryClient.fetchQuery(homeQuery),
    queryClient.prefetchQuery(weeklyQuery),
    queryClient.prefetchQuery(homeClubsQuery),
    queryClient.prefetchQuery(featuredReviewsQuery),
    queryClient.prefetchQuery(featuredListsQuery),
  ]);
};

export default function Home() {
  const [search] = useSearchParams();
  // Books come before the invitation, also in a week with too few readers to rank them.
  const isQuietWeek = useQuery(weeklyQuery).data?.items.length === 0;
  if (search.get("q")) return <Navigate to={`/busca?${search}`} replace />;
  return (
    <>
      <PageHead />
      <KeptMarkup shows={["room for her reading"]}>
        <ReadingToday welcome={<Welcome />} />
      </KeptMarkup>
      <Hero>
        <SearchBox />
      </Hero>
      <div className="frame space-y-8 pt-8">
        <WeeklyMostRead />
        <KeptMarkup shows={["room for her shelves"]}>
          <ForYou />
          <SeriesInProgress />
        </KeptMarkup>
        <FeaturedReviews />
        {!isQuietWeek && <BringYourHistory />}
        <HomeClubs />
        <FeaturedLists />
        <CategoryCarousels>{isQuietWeek && <BringYourHistory />}</CategoryCarousels>
      </div>
    </>
  );
}
