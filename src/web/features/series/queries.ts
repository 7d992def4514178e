import { queryOptions, useQuery } from "@tanstack/react-query";
import type { seriesCalls } from "~/contracts/series/calls";
import type { seriesProgressCalls } from "~/contracts/series-progress/calls";
import { apiFor } from "~/web/core/api";
import { useSession } from "~/web/core/session";

export const api = apiFor<typeof seriesCalls & typeof seriesProgressCalls>();

export const seriesQuery = (id: string, page: number) =>
  queryOptions({
    queryKey: ["series", id, page],
    queryFn: ({ signal }) => api("GET /series/:id", { params: { id }, query: { page }, signal }),
    placeholderData: (previous, previousQuery) => (previousQuery?.queryKey[1] === id ? previous : undefined),
  });

export const inProgressQuery = queryOptions({
  queryKey: ["series-in-progress"],
  queryFn: ({ signal }) => api("GET /series/in-progress", { signal }),
});

export function useSeriesProgress(id: string) {
  return useQuery({
    queryKey: ["series-progress", id],
    queryFn: ({ signal }) => api("GET /series/:id/progress", { params: { id }, signal }),
    enabled: useSession().isSignedIn,
  });
}

export const tallyText = ({ read, total }: { read: number; total: number }) =>
  `${read} de ${total} ${total === 1 ? "lido" : "lidos"}`;
