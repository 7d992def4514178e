/** A fraction of a book as a percentage. Posts and bookmarks are rounded alike, so one page is one point. */
export const pointAt = (fraction: number) => Math.round(fraction * 10_000) / 100;

/** Rounded up: whoever logs the figure that she is shown has reached the point. */
export const pointText = (percent: number) => `${Math.ceil(percent)}%`;

export const SECTIONS_ID = "secoes";

/** The page of one read. `more` points at something in its sections, which lie below the fold on a phone. */
export function readLink(
  clubId: number | string,
  readId: number | string,
  more: Record<string, number | string> = {},
): string {
  const fields = Object.entries({ leitura: readId, ...more }).map(([name, value]) => `${name}=${value}`);
  return `/clube/${clubId}?${fields.join("&")}${fields.length > 1 ? `#${SECTIONS_ID}` : ""}`;
}
