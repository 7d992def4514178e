import { useLayoutEffect, useRef } from "react";
import { useLocation, useNavigationType } from "react-router";
import { hasJustSignedOut } from "~/web/core/session";

/** Does for a change of page what a full load would: starts at the top, and moves focus to the new content. */
export function useNavigationEffects(): void {
  const { pathname, search, hash, key } = useLocation();
  const isHistoryMove = useNavigationType() === "POP";
  const page = new URLSearchParams(search).get("page");
  const shown = useRef({ pathname, page, key });

  useLayoutEffect(() => {
    const previous = shown.current;
    shown.current = { pathname, page, key };
    if (key === previous.key) return;
    hasJustSignedOut({ clear: true });

    const isNewPath = pathname !== previous.pathname;
    const main = document.querySelector("main");
    const isNextPage = !isNewPath && page !== null && page !== previous.page;
    if (isNextPage || (isNewPath && !main?.contains(document.activeElement))) main?.focus({ preventScroll: true });
    if (isHistoryMove) return;

    const anchor = hash ? document.getElementById(hash.slice(1)) : null;
    if (anchor) anchor.scrollIntoView();
    else if (isNewPath || isNextPage) scrollTo(0, 0);
  }, [pathname, page, hash, key, isHistoryMove]);
}
