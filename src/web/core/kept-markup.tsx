import { createContext, createElement, type ReactNode, use } from "react";

export const KEPT_TAG = "kept-markup";

/** Only the server has one. It gives a part its number in the page, and says whether it already has its markup. */
export const MarkupKeeper = createContext<((key: string) => { number: number; isKept: boolean }) | null>(null);

/**
 * A part that the server renders once and reuses in later pages. `shows` must hold all that a visitor's markup
 * depends on, its place in the page included if it has ids from `useId`. Nothing inside may add to the head or be kept.
 */
export function KeptMarkup({ shows, children }: { shows: unknown[]; children: ReactNode }) {
  const part = use(MarkupKeeper)?.(JSON.stringify(shows));
  return part ? createElement(KEPT_TAG, { id: part.number }, !part.isKept && children) : children;
}
