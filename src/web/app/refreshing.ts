import type { QueryClient } from "@tanstack/react-query";
import { sessionQuery } from "~/web/core/session";

/** Reloads the account and all that is on screen when the reader comes back, or taps the link of the page she is on. */
export function refreshOnReturn(queryClient: QueryClient): void {
  function refresh() {
    if (!document.hidden) void queryClient.invalidateQueries(undefined, { cancelRefetch: false });
  }

  // With no signal, every part of the page would gain an error that she did not ask for.
  const refreshIfOnline = () => navigator.onLine && refresh();

  function onClick({ target }: MouseEvent) {
    const href = target instanceof Element && target.closest("a")?.href;
    const page = location.origin + location.pathname;
    if (href === page || href === page + location.search) refresh();
    // No page mounts the account anew, and a payment may have been confirmed meanwhile.
    else if (href) void queryClient.invalidateQueries(sessionQuery, { cancelRefetch: false });
  }

  addEventListener("focus", refreshIfOnline);
  addEventListener("online", refresh);
  addEventListener("visibilitychange", refreshIfOnline, { capture: true });
  // Before the router changes the address.
  addEventListener("click", onClick, { capture: true });
}
