import { MutationCache, QueryClient, type QueryFilters } from "@tanstack/react-query";
import { SECOND } from "~/common/dates";
import { isUnanswered } from "./api-errors";
import { isSiteInReach } from "./reach";

declare module "@tanstack/react-query" {
  interface Register {
    mutationMeta: {
      /** For a mutation that changes nothing on screen, or that updates the cache itself. */
      keepsQueries?: true;
      /** Reloads only these queries at once. The others reload when next shown. */
      reloads?: Pick<QueryFilters, "queryKey" | "predicate">;
    };
  }
}

export function createQueryClient(): QueryClient {
  const client: QueryClient = new QueryClient({
    // After any write, whatever is on screen reloads. No feature has to know what another one shows.
    mutationCache: new MutationCache({
      onSettled(_data, error, _variables, _context, mutation) {
        if (!mutation.meta?.keepsQueries) void reloadAfterWrite(client, error, mutation.meta?.reloads);
      },
    }),
    defaultOptions: {
      // `retryOnMount` starts off so that an error the server rendered stays; the browser turns it on once hydrated.
      queries: {
        staleTime: 20 * SECOND,
        retry: false,
        retryOnMount: false,
        refetchOnWindowFocus: false,
        networkMode: "always",
      },
      mutations: { networkMode: "always" },
    },
  });
  return client;
}

/** With no signal it only marks them outdated, since reloading would put an error above every part of the page. */
export async function reloadAfterWrite(client: QueryClient, failure: unknown, atOnce?: QueryFilters): Promise<void> {
  void client.invalidateQueries({ refetchType: "none" });
  if (!isUnanswered(failure) || (await isSiteInReach())) await client.invalidateQueries(atOnce);
}
