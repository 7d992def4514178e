export const MIN_QUERY_LENGTH = 2;
/** Above the longest titles of old catalogues, which get pasted whole. */
export const MAX_QUERY_LENGTH = 1000;
export const DEFAULT_PAGE_SIZE = 20;
export const MAX_PAGE_SIZE = 40;

export function isSearchable(query: string): boolean {
  return query.trim().length >= MIN_QUERY_LENGTH;
}

export const MAX_FILTER_LENGTH = 300;
export const LAST_YEAR = 9999;
export const YEAR_PATTERN = /^\d{1,4}$/;

export const LENGTHS = ["short", "medium", "long"] as const;
export type Length = (typeof LENGTHS)[number];

export const LENGTH_LABELS: Record<Length, string> = {
  short: "Até 200 páginas",
  medium: "201 a 400 páginas",
  long: "Mais de 400 páginas",
};

export function lengthOf(pages: number | null): Length | undefined {
  if (!pages) return undefined;
  if (pages <= 200) return "short";
  return pages <= 400 ? "medium" : "long";
}
