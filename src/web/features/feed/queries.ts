import { infiniteQueryOptions, queryOptions } from "@tanstack/react-query";
import type { activityCalls } from "~/contracts/activities/calls";
import type { feedCalls } from "~/contracts/feed/calls";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof feedCalls & typeof activityCalls>();

export function activityQuery(id: string, reveal?: "1") {
  return queryOptions({
    queryKey: ["activity", id, reveal ?? null],
    queryFn: async ({ signal }) =>
      (await api("GET /activities/:id", { params: { id }, query: { reveal }, signal })).activity,
  });
}

export function answersQuery(id: string, reveal?: "1") {
  return infiniteQueryOptions({
    queryKey: ["answers", id, reveal ?? null],
    queryFn: ({ pageParam: page, signal }) =>
      api("GET /activities/:id/answers", { params: { id }, query: { reveal, page }, signal }),
    initialPageParam: 1,
    getNextPageParam: ({ page, totalPages }) => (page < totalPages ? page + 1 : undefined),
  });
}
