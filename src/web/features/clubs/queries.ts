import { queryOptions } from "@tanstack/react-query";
import type { clubCalls } from "~/contracts/clubs/calls";
import type { postCalls } from "~/contracts/clubs/post-calls";
import type { readCalls } from "~/contracts/clubs/read-calls";
import { type Answer, apiFor } from "~/web/core/api";

export const api = apiFor<typeof clubCalls & typeof readCalls & typeof postCalls>();

export const openClubsQuery = (query: { q?: string; page?: number; limit?: number }) =>
  queryOptions({ queryKey: ["clubs", "open", query], queryFn: ({ signal }) => api("GET /clubs", { query, signal }) });

export const ownClubsQuery = (page: number) =>
  queryOptions({
    queryKey: ["clubs", "own", page],
    queryFn: ({ signal }) => api("GET /clubs/mine", { query: { page }, signal }),
  });

export const homeClubsQuery = openClubsQuery({ limit: 6 });

export const clubQuery = (id: string) =>
  queryOptions({
    queryKey: ["clubs", "club", id],
    queryFn: ({ signal }) => api("GET /clubs/:id", { params: { id }, signal }),
  });

export const invitationQuery = (code: string) =>
  queryOptions({
    queryKey: ["clubs", "invitation", code],
    queryFn: ({ signal }) => api("GET /club-invitations/:code", { params: { code }, signal }),
  });

export const readsQuery = (id: string, page: number) =>
  queryOptions({
    queryKey: ["clubs", "reads", id, page],
    queryFn: ({ signal }) => api("GET /clubs/:id/reads", { params: { id }, query: { page }, signal }),
  });

export const readQuery = (id: string) =>
  queryOptions({
    queryKey: ["clubs", "read", id],
    queryFn: ({ signal }) => api("GET /club-reads/:id", { params: { id }, signal }),
  });

export type ReadDetail = Answer<typeof readCalls, "GET /club-reads/:id">;
