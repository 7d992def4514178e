import { queryOptions } from "@tanstack/react-query";
import type { subscriptionCalls } from "~/contracts/subscriptions/calls";
import { type Answer, apiFor } from "~/web/core/api";

export const api = apiFor<typeof subscriptionCalls>();

export type Plan = Answer<typeof subscriptionCalls, "GET /subscription/plan">;

export const planQuery = queryOptions({
  queryKey: ["subscription", "plan"],
  queryFn: () => api("GET /subscription/plan"),
});

/** It also holds the current subscription, without the 404 that `GET /subscription/me` answers for none. */
export const historyQuery = queryOptions({
  queryKey: ["subscription", "history"],
  queryFn: () => api("GET /subscription/history"),
  staleTime: 0,
});
