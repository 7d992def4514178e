import { useQueryClient } from "@tanstack/react-query";
import { useEffect, useRef } from "react";
import { SECOND } from "~/common/dates";
import { TOKEN_KEY } from "~/web/core/first-paint";
import { useSession } from "~/web/core/session";
import { useStored } from "~/web/core/storage";
import { replayEarlyInput } from "./early-input";

/** Served queries whose answer does not depend on who asks. */
const SAME_FOR_ALL = new Set<unknown>(["home", "weekly-books", "category"]);

/** Keeps cached data and the `signed-in` class in step with the token, whichever tab changed it. */
export function useSessionEffects(): void {
  const queryClient = useQueryClient();
  const token = useStored(TOKEN_KEY);
  const previous = useRef(token);

  useEffect(() => {
    if (token === undefined || token === previous.current) return;
    document.documentElement.classList.toggle("signed-in", token !== null);

    if (previous.current !== undefined) {
      queryClient.removeQueries({ type: "inactive" });
      void queryClient.resetQueries();
    } else {
      const defaults = queryClient.getDefaultOptions();
      queryClient.setDefaultOptions({ ...defaults, queries: { ...defaults.queries, retryOnMount: true } });
      // The served page is the visitor's view; a reader may be allowed more.
      if (token) {
        void queryClient.resetQueries({ predicate: ({ state }) => state.status === "error" });
        void queryClient.invalidateQueries({
          predicate: ({ state, queryKey }) => state.status === "success" && !SAME_FOR_ALL.has(queryKey[0]),
        });
      }
    }
    previous.current = token;
  }, [token, queryClient]);

  const { isSignedIn, isVisitor } = useSession();
  const isKnown = isSignedIn || isVisitor;
  useEffect(() => {
    if (!isKnown) return;
    setTimeout(() => {
      replayEarlyInput();
      document.documentElement.dataset.hydrated = "";
    });
    // Covers far down a long grid wait for this.
    setTimeout(() => document.documentElement.toggleAttribute("data-settled", true), SECOND);
  }, [isKnown]);
}
