import { queryOptions } from "@tanstack/react-query";
import type { searchCalls } from "~/contracts/search/calls";
import { DEFAULT_PAGE_SIZE, MAX_PAGE_SIZE } from "~/contracts/search/limits";
import { numberIn } from "~/web/core/address";
import { apiFor } from "~/web/core/api";
import { type Filters, filtersIn } from "./filters";

const api = apiFor<typeof searchCalls>();

export const TYPING_PAUSE_MS = 350;

export interface SearchRequest extends Partial<Filters> {
  q: string;
  page: number;
  limit: number;
}

export function searchQuery(request: SearchRequest) {
  return queryOptions({
    queryKey: ["search", request],
    queryFn: ({ signal }) => api("GET /books/search", { query: request, signal }),
  });
}

export function filterChoicesQuery(q: string) {
  return queryOptions({
    queryKey: ["search", "filters", q],
    queryFn: ({ signal }) => api("GET /books/search/filters", { query: { q }, signal }),
  });
}

export function requestIn(search: URLSearchParams): SearchRequest {
  const limit = Number(search.get("limit"));
  const isAccepted = Number.isInteger(limit) && limit >= 1 && limit <= MAX_PAGE_SIZE;
  return {
    ...filtersIn(search),
    q: search.get("q")?.trim() ?? "",
    page: numberIn(search, "page", 1),
    limit: isAccepted ? limit : DEFAULT_PAGE_SIZE,
  };
}
