import { formatDuration, formatNumber } from "~/common/numbers";
import type { Progress } from "./shapes";

/** Of the reader's own edition. */
export interface Lengths {
  pages: number | null;
  minutes: number | null;
}

export function lengthIn(unit: Progress["unit"], { pages, minutes }: Lengths): number | null {
  return { page: pages, minute: minutes, percent: 100 }[unit];
}

/** From 0 to 1, or null when the book's length in that unit is unknown. */
export function fractionOf({ unit, value }: Progress, lengths: Lengths): number | null {
  const length = lengthIn(unit, lengths);
  return length ? Math.min(1, value / length) : null;
}

/** The same place in another unit, if both lengths are known. */
export function positionIn(unit: Progress["unit"], progress: Progress | null | undefined, lengths: Lengths) {
  if (!progress) return 0;
  if (progress.unit === unit) return progress.value;
  const [fraction, length] = [fractionOf(progress, lengths), lengthIn(unit, lengths)];
  return fraction === null || length === null ? null : Math.round(fraction * length);
}

export function progressText({ unit, value }: Progress): string {
  return { percent: `${value}% lido`, page: `Pág. ${formatNumber(value)}`, minute: formatDuration(value) }[unit];
}
