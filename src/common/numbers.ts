const whole = new Intl.NumberFormat("pt-BR");

export function formatNumber(value: number): string {
  // Most numbers on a page are small counts, and Intl is slow.
  return Number.isInteger(value) && Math.abs(value) < 1000 ? String(value) : whole.format(value);
}

export function formatRating(value: number): string {
  return (Math.round(value * 10) / 10).toFixed(1).replace(".", ",");
}

export function formatMoney(amount: number, currency = "BRL"): string {
  return new Intl.NumberFormat("pt-BR", { style: "currency", currency }).format(amount);
}

/** "1 review", "1.200 reviews". */
export function countOf(count: number, singular: string, plural = `${singular}s`): string {
  return `${formatNumber(count)} ${count === 1 ? singular : plural}`;
}

export function roundToHalf(value: number): number {
  return Math.round(value * 2) / 2;
}

/** Null when nothing was counted: an unrated book has no average, not a zero. */
export function average(sum: number, count: number): number | null {
  return count === 0 ? null : sum / count;
}

/** "9 h 5 min". */
export function formatDuration(minutes: number): string {
  const [hours, rest] = [Math.floor(minutes / 60), minutes % 60];
  return [hours > 0 && `${hours} h`, (rest > 0 || hours === 0) && `${rest} min`].filter(Boolean).join(" ");
}
