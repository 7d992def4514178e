import { useIsFetching } from "@tanstack/react-query";
import { useSyncExternalStore } from "react";
import { useLocation } from "react-router";

/** Shows while the screen waits for a page's code or for data that it has never had, such as a list's next page. */
export function LoadingBar() {
  const { pathname } = useLocation();
  const wanted = useSyncExternalStore(
    onPossibleMove,
    () => location.pathname,
    () => pathname,
  );
  const awaited = useIsFetching({ predicate: (query) => query.state.data === undefined && query.isActive() });
  if (wanted === pathname && awaited === 0) return null;
  return <div role="progressbar" aria-label="Abrindo a página" className="loading-bar" />;
}

function onPossibleMove(listener: () => void): () => void {
  const ending = new AbortController();
  for (const type of ["click", "popstate"]) addEventListener(type, listener, { signal: ending.signal });
  return () => ending.abort();
}
