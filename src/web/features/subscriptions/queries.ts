import { queryOptions } from "@tanstack/react-query";
import type { subscriptionCalls } from "~/contracts/subscriptions/calls";
import { type Answer, apiFor } from "~/web/core/api";
import { errorStatus } from "~/web/core/api-errors";

export const api = apiFor<typeof subscriptionCalls>();

export type Plan = Answer<typeof subscriptionCalls, "GET /subscription/plan">;

export const planQuery = queryOptions({
  queryKey: ["subscription", "plan"],
  queryFn: () => api("GET /subscription/plan"),
});

export const subscriptionQuery = queryOptions({
  queryKey: ["subscription", "me"],
  queryFn: readSubscription,
  staleTime: 0,
});

export const historyQuery = queryOptions({
  queryKey: ["subscription", "history"],
  queryFn: () => api("GET /subscription/history"),
  staleTime: 0,
});

/** Null when the reader has none. */
export async function readSubscription() {
  try {
    return (await api("GET /subscription/me")).subscription;
  } catch (error) {
    if (errorStatus(error) === 404) return null;
    throw error;
  }
}
