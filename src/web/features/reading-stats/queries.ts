import { keepPreviousData, queryOptions } from "@tanstack/react-query";
import type { readingStatsCalls } from "~/contracts/reading-stats/calls";
import type { premiumStatsCalls } from "~/contracts/reading-stats/premium-calls";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof readingStatsCalls & typeof premiumStatsCalls>();

/** Without a year, all time. */
export function statsQuery(year?: string) {
  return queryOptions({
    queryKey: ["reading-stats", year],
    queryFn: () => api("GET /reading-stats", { query: { year } }),
    placeholderData: keepPreviousData,
  });
}

export function yearInReviewQuery(year: string) {
  return queryOptions({
    queryKey: ["year-in-review", year],
    queryFn: () => api("GET /year-in-review/:year", { params: { year } }),
    placeholderData: keepPreviousData,
  });
}
