import { type FocusEvent, type KeyboardEvent, useEffect, useRef } from "react";

const STEPS: Record<string, number> = { j: 1, ArrowDown: 1, k: -1, ArrowUp: -1 };

/** Props for a queue's list. From a row's box, keys move between rows or act on it, and focus outlives the row. */
export function useQueueKeys(actions: Record<string, (row: number) => void>) {
  const ref = useRef<HTMLUListElement>(null);
  const last = useRef<{ row: number; element: Element }>(null);
  const rows = () => [...(ref.current?.children ?? [])];
  const focusRow = (row: number) => rows()[Math.min(row, rows().length - 1)]?.querySelector("input")?.focus();

  useEffect(() => {
    if (last.current?.element.isConnected === false && document.activeElement === document.body)
      focusRow(last.current.row);
  });

  function onFocus({ target }: FocusEvent) {
    const row = rows().findIndex((element) => element.contains(target));
    const element = rows()[row];
    if (element) last.current = { row, element };
  }

  function onKeyDown(event: KeyboardEvent) {
    const { key, target } = event;
    const row = rows().findIndex((element) => element.querySelector("input") === target);
    const step = STEPS[key];
    if (row < 0 || event.ctrlKey || event.metaKey || event.altKey || !(step || key === "m" || actions[key])) return;
    event.preventDefault();
    if (step) return focusRow(row + step);
    // A key held down would decide rows that nobody has read.
    if (event.repeat) return;
    if (key === "m") rows()[row]?.querySelector<HTMLElement>("[aria-keyshortcuts=m]")?.click();
    else actions[key]?.(row);
  }
  return { ref, onFocus, onKeyDown };
}
