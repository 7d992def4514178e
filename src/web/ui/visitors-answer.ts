import type { UseQueryResult } from "@tanstack/react-query";
import { useState } from "react";
import { useIsHydrated } from "./is-hydrated";

/**
 * A served list is the visitor's, while a reader's own gains members-only entries and loses blocked ones.
 * This class keeps the served one from a reader until theirs arrives, so that they never see it rearranged.
 */
export function useVisitorsAnswerClass({ isSuccess, dataUpdatedAt }: UseQueryResult): string | undefined {
  const [servedAt] = useState(useIsHydrated() ? null : dataUpdatedAt);
  return isSuccess && dataUpdatedAt === servedAt ? "signed-in:invisible" : undefined;
}
