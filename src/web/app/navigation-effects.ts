import { useLayoutEffect, useRef } from "react";
import { type Location, useLocation, useNavigationType } from "react-router";
import { placeOf } from "~/web/core/places";
import { hasJustSignedOut } from "~/web/core/session";
import { keepPlace } from "./place-keeping";

const pageIn = ({ search }: Location) => new URLSearchParams(search).get("page");

/** Does for a change of page what a full load would: goes to the top, the anchor or the old place, and moves focus. */
export function useNavigationEffects(): void {
  const location = useLocation();
  const isHistoryMove = useNavigationType() === "POP";
  const shown = useRef(location);

  useLayoutEffect(() => {
    const previous = shown.current;
    shown.current = location;
    if (location.key !== previous.key) hasJustSignedOut({ clear: true });

    const isNewPath = location.pathname !== previous.pathname;
    const isNextPage = !isNewPath && pageIn(location) !== null && pageIn(location) !== pageIn(previous);
    const main = document.querySelector("main");
    if (isNextPage || (isNewPath && !main?.contains(document.activeElement))) main?.focus({ preventScroll: true });
    if (isNewPath || isNextPage) scrollTo(0, 0);

    const place = placeOf(location);
    // A plain `#link` looks like a move in the history, but its entry has no key.
    const isReturn = isHistoryMove && location.key !== "default" && place.top !== undefined;
    const leaving = new AbortController();
    keepPlace(place, isReturn ? undefined : (location.state?.anchor ?? location.hash.slice(1)), leaving.signal);
    return () => leaving.abort();
  }, [location, isHistoryMove]);
}
