import { useLayoutEffect, useRef } from "react";

const CONTROLS = "input, textarea, select, button, summary, .button, .chip, nav a, [data-bar]";
const GAP = 8;
const CHECK_EVERY_MS = 200;

/** Keeps the stack of toasts at a height where it covers no field or button, as the page changes under it. */
export function useClearOfControls(toastCount: number) {
  const stack = useRef<HTMLElement>(null);
  useLayoutEffect(() => {
    const element = stack.current;
    if (!element || toastCount === 0) return;
    place(element);
    let lastScroll = scrollY;
    const timer = setInterval(() => {
      const isAtRest = scrollY === lastScroll && !element.matches(":hover, :focus-within");
      if (isAtRest) place(element, element.getBoundingClientRect().top);
      lastScroll = scrollY;
    }, CHECK_EVERY_MS);
    return () => clearInterval(timer);
  }, [toastCount]);
  return stack;
}

/** Where it is if that is free, else the lowest free spot, else the one that covers least. */
function place(stack: HTMLElement, currentTop?: number): void {
  const { left, right, height } = stack.getBoundingClientRect();
  // What an on-screen keyboard leaves.
  const highest = (visualViewport?.offsetTop ?? 0) + GAP;
  const lowest = Math.max(highest, highest + (visualViewport?.height ?? innerHeight) - height - 2 * GAP);
  const inUse = [...document.querySelectorAll("[role=dialog]")].at(-1) ?? document;
  const controls = [...inUse.querySelectorAll(CONTROLS)]
    .filter((control) => !stack.contains(control))
    .map((control) => control.getBoundingClientRect())
    .filter((box) => box.right > left && box.left < right && box.bottom > highest && box.top < lowest + height);

  const covered = (top: number) =>
    controls.reduce((sum, box) => sum + Math.max(0, Math.min(box.bottom, top + height) - Math.max(box.top, top)), 0);
  const besideControls = controls.flatMap((box) => [box.top - height - GAP, box.bottom + GAP]).sort((a, b) => b - a);
  const best = [currentTop ?? lowest, lowest, ...besideControls, highest]
    .filter((top) => top >= highest && top <= lowest)
    .reduce((best, top) => (covered(top) < covered(best) ? top : best));
  stack.style.translate = `0 ${best}px`;
}
