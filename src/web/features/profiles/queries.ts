import { keepPreviousData, type QueryClient, queryOptions } from "@tanstack/react-query";
import { COMMUNITY_PAGE } from "~/contracts/accounts/limits";
import type { profileCalls } from "~/contracts/profiles/calls";
import type { Onlooker } from "~/contracts/profiles/limits";
import type { Profile } from "~/contracts/profiles/shapes";
import type { shelfCalls } from "~/contracts/shelves/calls";
import { numberIn } from "~/web/core/address";
import { apiFor } from "~/web/core/api";
import { type WallFilter, wallIn } from "./walls";

export const api = apiFor<typeof profileCalls & typeof shelfCalls>("image");

export function profileQuery(id: string, as?: Onlooker) {
  return queryOptions({
    queryKey: ["profile", id, { as }],
    // Some words after /users/ are other calls, whose answers are no profile.
    queryFn: () => api("GET /users/:id", { params: { id: /^\d+$/.test(id) ? id : 0 }, query: { as } }),
  });
}

export const handleQuery = (handle: string) =>
  queryOptions({ queryKey: ["handle", handle], queryFn: () => api("GET /handles/:handle", { params: { handle } }) });

export const showcaseQuery = (id: string, as?: Onlooker) =>
  queryOptions({
    queryKey: ["showcase", id, { as }],
    queryFn: () => api("GET /users/:id/showcase", { params: { id }, query: { as } }),
  });

export const wallQuery = (id: string, query: WallFilter & { as?: Onlooker }) =>
  queryOptions({
    queryKey: ["shown-shelf", id, query],
    queryFn: ({ signal }) => api("GET /users/:id/shelf", { params: { id }, query, signal }),
    placeholderData: keepPreviousData,
  });

export async function prefetchShelf(client: QueryClient, { user, showsShelf }: Profile, search: URLSearchParams) {
  if (!showsShelf) return;
  const query = showcaseQuery(user._id);
  await client.prefetchQuery(query);
  const showcase = client.getQueryData(query.queryKey);
  if (showcase) await client.prefetchQuery(wallQuery(user._id, wallIn(search, showcase).filter));
}

export function communityQuery(search: URLSearchParams) {
  const query = {
    q: search.get("q") || undefined,
    page: numberIn(search, "page", 1),
    limit: numberIn(search, "limit", COMMUNITY_PAGE.size, COMMUNITY_PAGE.max),
    sort: "recent" as const,
    books: "1" as const,
  };
  return queryOptions({
    queryKey: ["community", query],
    queryFn: ({ signal }) => api("GET /users/community", { query, signal }),
    placeholderData: keepPreviousData,
  });
}
