import { infiniteQueryOptions, keepPreviousData, queryOptions } from "@tanstack/react-query";
import type { commentCalls, reviewCalls } from "~/contracts/reviews/calls";
import { COMMENTS_PER_PAGE, REVIEWS_PER_PAGE } from "~/contracts/reviews/limits";
import { numberIn } from "~/web/core/address";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof reviewCalls & typeof commentCalls>();

/** Which of a book's reviews its address asks for. */
export function reviewViewIn(search: URLSearchParams) {
  return {
    page: numberIn(search, "reviewPage", 1),
    sort: search.get("sort") === "likes" ? "likes" : "recent",
  } as const;
}

export const bookReviewsQuery = (itemId: string, { page, sort }: ReturnType<typeof reviewViewIn>) =>
  queryOptions({
    queryKey: ["reviews", itemId, page, sort],
    queryFn: ({ signal }) =>
      api("GET /reviews", { query: { itemId, itemType: "book", page, limit: REVIEWS_PER_PAGE, sort }, signal }),
    placeholderData: keepPreviousData,
  });

export const reviewQuery = (id: string) =>
  queryOptions({
    queryKey: ["review", id],
    queryFn: async ({ signal }) => (await api("GET /reviews/:id", { params: { id }, signal })).review,
  });

export const commentsQuery = (reviewId: string) =>
  infiniteQueryOptions({
    queryKey: ["comments", reviewId],
    queryFn: ({ pageParam: page, signal }) =>
      api("GET /review-comments", { query: { reviewId, page, limit: COMMENTS_PER_PAGE }, signal }),
    initialPageParam: 1,
    getNextPageParam: ({ page, totalPages }) => (page < totalPages ? page + 1 : undefined),
  });
