import { useEffect, useState } from "react";
import { type Location, useLocation } from "react-router";
import { parseRecord } from "./storage";

const STORAGE_KEY = "places";
const MOST_KEPT = 100;

/** How the reader left one entry of the tab's history. */
export interface Place {
  top?: number;
  /** How far each element with `data-place` was scrolled sideways. */
  lefts: Record<string, number>;
  open: Record<string, boolean>;
}

let places: Record<string, Place> | undefined;

/** A return from the login page `resumes` the entry that led there. */
export function placeOf({ key, state, pathname, search }: Location): Place {
  places ??= keptThroughReloads();
  const id = `${state?.resumes ?? key} ${pathname}${search}`;
  places[id] ??= { lefts: {}, open: {} };
  return places[id];
}

/** Whether a part of the page is unfolded, as Back and a reload should find it. Undefined until the reader chooses. */
export function useUnfolded(name: string) {
  const location = useLocation();
  const [isOpen, setOpen] = useState<boolean>();
  useEffect(() => {
    const { open } = placeOf(location);
    if (isOpen === undefined) setOpen(open[name]);
    else open[name] = isOpen;
  }, [location, name, isOpen]);
  return [isOpen, setOpen] as const;
}

function keptThroughReloads(): Record<string, Place> {
  try {
    const kept = parseRecord<Place>(sessionStorage.getItem(STORAGE_KEY));
    // Also fires when a phone puts the tab away, which may be the last chance.
    document.addEventListener("visibilitychange", () => store(kept));
    addEventListener("pagehide", () => store(kept));
    return kept;
  } catch {
    return {};
  }
}

function store(kept: Record<string, Place>): void {
  try {
    sessionStorage.setItem(STORAGE_KEY, JSON.stringify(Object.fromEntries(Object.entries(kept).slice(-MOST_KEPT))));
  } catch {
    // With storage refused, places last until the next reload.
  }
}
