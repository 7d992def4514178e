import { createContext, createElement, type ReactNode, use } from "react";

export const KEPT_TAG = "kept-markup";

/** Only the server has one. It gives a part its number in the page, and says whether it already has its markup. */
export const MarkupKeeper = createContext<((key: string) => { number: number; isKept: boolean }) | null>(null);

/**
 * A part that the server renders once and reuses in later pages. `shows` must hold all that its markup depends on,
 * the site's settings aside. Nothing inside may write an id from `useId`, add to the head or be kept itself.
 */
export function KeptMarkup({ shows, children }: { shows: unknown[]; children: ReactNode }) {
  const part = use(MarkupKeeper)?.(JSON.stringify(shows));
  return part ? createElement(KEPT_TAG, { id: part.number }, !part.isKept && children) : children;
}
