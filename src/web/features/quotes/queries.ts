import { keepPreviousData, queryOptions } from "@tanstack/react-query";
import type { quoteCalls } from "~/contracts/quotes/calls";
import { numberIn } from "~/web/core/address";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof quoteCalls>();

export function quoteQuery(id: string) {
  return queryOptions({
    queryKey: ["quote", id],
    queryFn: async () => (await api("GET /quotes/:id", { params: { id } })).quote,
  });
}

export function bookQuotesQuery(id: string, search: URLSearchParams) {
  const page = numberIn(search, "citacoes", 1);
  return queryOptions({
    queryKey: ["book-quotes", id, page],
    queryFn: () => api("GET /books/:id/quotes", { params: { id }, query: { page } }),
    placeholderData: keepPreviousData,
  });
}
