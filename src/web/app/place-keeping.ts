import type { Place } from "~/web/core/places";

const READERS_MOVES = ["wheel", "pointerdown", "keydown", "click", "input"];

/**
 * Takes the page to `anchor`, or else to where `place` was left, and notes the reader's scrolling until `signal` ends.
 * The content may arrive much later, so the page is taken there again whenever it changes, until the reader moves.
 */
export function keepPlace(place: Place, anchor: string | undefined, signal: AbortSignal): void {
  let arrival: { top: number; height: number } | undefined;
  const restored = new WeakSet<Element>();
  const resizes = new ResizeObserver(arrive);
  const changes = new MutationObserver(() => (arrival ? arrive() : restoreCarousels()));

  function arrive() {
    restoreCarousels();
    if (anchor) document.getElementById(anchor)?.scrollIntoView();
    else if (place.top !== undefined) scrollTo(0, place.top);
    arrival = { top: scrollY, height: document.body.offsetHeight };
  }

  function restoreCarousels() {
    for (const carousel of document.querySelectorAll<HTMLElement>("[data-place]")) {
      const left = place.lefts[carousel.dataset.place ?? ""];
      if (left && !restored.has(carousel)) carousel.scrollLeft = left;
      restored.add(carousel);
    }
  }

  function letGo() {
    resizes.disconnect();
    arrival = undefined;
    place.top = scrollY;
  }

  function note({ target }: Event) {
    if (target instanceof HTMLElement) {
      if (target.dataset.place) place.lefts[target.dataset.place] = target.scrollLeft;
    } else if (!arrival || (arrival.top !== scrollY && arrival.height === document.body.offsetHeight)) letGo();
  }

  if (anchor || place.top !== undefined) {
    arrive();
    resizes.observe(document.body);
  } else place.top = scrollY;
  changes.observe(document.body, { childList: true, subtree: true });

  const options = { capture: true, passive: true, signal };
  addEventListener("scroll", note, options);
  for (const type of READERS_MOVES) addEventListener(type, letGo, options);
  signal.addEventListener("abort", () => {
    resizes.disconnect();
    changes.disconnect();
  });
}

/** The browser restores a served page, which is whole at once. Moves inside the app are left to `keepPlace`. */
export function takeOverScrolling(): void {
  // The router calls every entry that it did not make "default", and they would share one place.
  if (!history.state?.key) history.replaceState({ ...history.state, key: Math.random().toString(36).slice(2) }, "");
  const restoreBy = (mode: ScrollRestoration) => () => {
    history.scrollRestoration = mode;
  };
  addEventListener("pagehide", restoreBy("auto"));
  addEventListener("pageshow", restoreBy("manual"));
  history.scrollRestoration = "manual";
}
