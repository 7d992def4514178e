import { queryOptions } from "@tanstack/react-query";
import type { authorCalls } from "~/contracts/authors/calls";
import { apiFor } from "~/web/core/api";

const api = apiFor<typeof authorCalls>();

export const authorQuery = (slug: string, page: number) =>
  queryOptions({
    queryKey: ["author", slug, page],
    queryFn: ({ signal }) =>
      api("GET /authors/:slug", { params: { slug }, query: { page, limit: 40, order: "series" }, signal }),
    placeholderData: (previous, previousQuery) => (previousQuery?.queryKey[1] === slug ? previous : undefined),
  });
