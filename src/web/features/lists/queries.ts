import { queryOptions } from "@tanstack/react-query";
import type { listCalls } from "~/contracts/lists/calls";
import type { Onlooker } from "~/contracts/profiles/limits";
import { type Answer, apiFor } from "~/web/core/api";

export const api = apiFor<typeof listCalls>();

export const listsQuery = (query: { userId?: string; as?: Onlooker; page?: number; limit?: number }) =>
  queryOptions({ queryKey: ["lists", query], queryFn: ({ signal }) => api("GET /lists", { query, signal }) });

export const listQuery = (id: string, page: number) =>
  queryOptions({
    queryKey: ["list", id, page],
    queryFn: ({ signal }) => api("GET /lists/:id", { params: { id }, query: { page }, signal }),
  });

export type ListPage = Answer<typeof listCalls, "GET /lists/:id">;
