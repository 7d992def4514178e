import type { Status } from "~/contracts/library/limits";
import type { Volume } from "./volumes";

/** One main volume. Translations and reissues that the catalogue keeps apart share its number. */
export interface Step {
  number: number;
  books: Volume[];
  /** The furthest that the reader got with any of them, or with a box that holds it. */
  status: Status | null;
}

const FURTHEST_FIRST = ["read", "reading", "abandoned", "to-read"] as const;

export const isReached = ({ status }: { status: Status | null }) => status === "read" || status === "reading";

/** Prequels (0), side stories (2.5) and boxes are not. */
const isMainNumber = (position: number | null): position is number =>
  position !== null && Number.isInteger(position) && position >= 1;

/** In reading order. */
export function stepsOf(volumes: Volume[]): Step[] {
  const byNumber = new Map<number, Volume[]>();
  for (const volume of volumes) {
    if (isMainNumber(volume.position))
      byNumber.set(volume.position, [...(byNumber.get(volume.position) ?? []), volume]);
  }
  const heldBoxes = volumes.filter(({ status, label }) => status && label);
  const steps = [...byNumber].map(([number, books]) => {
    const copies = [...books, ...heldBoxes.filter((box) => holdsNumber(box, number))];
    const status = FURTHEST_FIRST.find((furthest) => copies.some((copy) => copy.status === furthest)) ?? null;
    return { number, books, status };
  });
  return steps.sort((a, b) => a.number - b.number);
}

/** A series with no numbers counts its books. */
export function tallyOf(volumes: Volume[], steps: Step[]) {
  const counted = steps.length > 0 ? steps : volumes;
  return { read: counted.filter(({ status }) => status === "read").length, total: counted.length };
}

/**
 * The first unread volume that directly follows one she has reached, or else volume 1. There is none past a volume
 * that she abandoned or that the catalogue lacks.
 */
export function nextStep(steps: Step[]): Step | undefined {
  const reached = new Set(steps.filter(isReached).map(({ number }) => number));
  const unread = steps.filter((step) => !isReached(step));
  const next = unread.find(({ number }) => reached.has(number - 1)) ?? unread.find(({ number }) => number === 1);
  return next?.status === "abandoned" ? undefined : next;
}

function holdsNumber({ label }: Volume, number: number): boolean {
  const [, first, last] = /^(\d+)-(\d+)$/.exec(label ?? "") ?? [];
  return Number(first) <= number && number <= Number(last);
}
