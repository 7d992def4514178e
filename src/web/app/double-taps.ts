import type { Mutation, QueryClient } from "@tanstack/react-query";

const DOUBLE_TAP_MS = 500;
const DOUBLE_TAP_PIXELS = 24;

/**
 * Makes every form and button act once, without waiting for React to disable it. A repeat is dropped while the write
 * that it started is under way. So is the second half of a double tap, if the first wrote something or put another
 * control under the finger. A button meant to be tapped in a row says so with `data-repeatable`.
 */
export function guardDoubleTaps(queryClient: QueryClient): void {
  let action: { event: Event; control: EventTarget | null; writes: Pick<Mutation, "state">[] } | undefined;
  let tap: { event: MouseEvent; button: Element } | undefined;

  queryClient.getMutationCache().subscribe((news) => {
    if (news.type === "added" && action && action.event.eventPhase !== Event.NONE) action.writes.push(news.mutation);
  });

  function begin(event: Event, control: EventTarget | null) {
    const isUnderWay = action?.control === control && action.writes.some(({ state }) => state.status === "pending");
    if (isUnderWay) drop(event);
    else action = { event, control, writes: [] };
  }

  function onClick(event: MouseEvent) {
    const button = event.target instanceof Element ? event.target.closest("button") : null;
    if (tap && isSecondTap(event, tap.event) && (button !== tap.button || action?.writes.length)) return drop(event);
    tap = button ? { event, button } : undefined;
    if (button?.hasAttribute("data-repeatable")) action = undefined;
    else if (button && !(button.form && button.type === "submit")) begin(event, button);
  }

  addEventListener("click", onClick, { capture: true });
  addEventListener("submit", (event) => begin(event, event.target), { capture: true });
}

function isSecondTap(event: MouseEvent, first: MouseEvent): boolean {
  // Safari counts no taps in `detail`, which is 0 for a key press.
  const isTouch = event.detail > 0 && matchMedia("(pointer: coarse)").matches;
  const distance = Math.hypot(event.clientX - first.clientX, event.clientY - first.clientY);
  const isClose = event.timeStamp - first.timeStamp < DOUBLE_TAP_MS && distance < DOUBLE_TAP_PIXELS;
  return isClose && (isTouch || event.detail > 1);
}

function drop(event: Event): void {
  event.preventDefault();
  event.stopImmediatePropagation();
}
