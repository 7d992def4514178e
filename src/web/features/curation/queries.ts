import { keepPreviousData, queryOptions } from "@tanstack/react-query";
import type { CuratedBook } from "~/contracts/curation/shapes";
import type { GroupKind } from "~/contracts/regrouping/limits";
import { api } from "./api";

export const booksQuery = (query: { q: string; status?: CuratedBook["status"]; page?: number; limit?: number }) =>
  queryOptions({
    queryKey: ["curated-books", query],
    queryFn: ({ signal }) => api("GET /curation/books", { query, signal }),
    placeholderData: keepPreviousData,
  });

export const queueQuery = (query: {
  status: "pending" | "rejected";
  page?: number;
  limit?: number;
  q?: string;
  minHolders?: number;
  only?: "duplicates";
}) =>
  queryOptions({
    queryKey: ["book-queue", query],
    queryFn: ({ signal }) => api("GET /curation/queue", { query, signal }),
  });

export const coversQuery = (page: number) =>
  queryOptions({
    queryKey: ["cover-queue", page],
    queryFn: ({ signal }) => api("GET /curation/covers", { query: { page }, signal }),
  });

export const correctionsQuery = (page: number) =>
  queryOptions({
    queryKey: ["correction-queue", page],
    queryFn: ({ signal }) => api("GET /curation/corrections", { query: { page }, signal }),
  });

export const groupsQuery = (kind: GroupKind, query: { q: string; page?: number; limit?: number }) =>
  queryOptions({
    queryKey: ["curated-groups", kind, query],
    queryFn: ({ signal }) => api("GET /curation/groups/:kind", { params: { kind }, query, signal }),
    placeholderData: keepPreviousData,
  });
