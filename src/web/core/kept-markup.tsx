import { createContext, createElement, type ReactNode, use } from "react";

export const KEPT_TAG = "kept-markup";

/** Only the server has one. It gives a part its number in the page, and says whether it already has its markup. */
export const MarkupKeeper = createContext<((key: string) => { number: number; isKept: boolean }) | null>(null);

interface Props {
  /** All that a visitor's markup depends on, its place in the page included if it has ids from `useId`. */
  shows: unknown[];
  /** For when it adds to the head, as an eager picture does: that would not be kept. */
  unless?: boolean;
  children: ReactNode;
}

/** A part that the server renders once and reuses in later pages. Of one inside another, the outer is kept. */
export function KeptMarkup({ shows, unless, children }: Props) {
  const keeper = use(MarkupKeeper);
  if (!keeper || unless) return children;
  const { number, isKept } = keeper(JSON.stringify(shows));
  return createElement(KEPT_TAG, { id: number }, !isKept && <MarkupKeeper value={null}>{children}</MarkupKeeper>);
}
