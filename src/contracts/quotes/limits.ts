export const QUOTE_MAX = 20_000;
export const PUBLIC_QUOTE_MAX = 500;
export const QUOTE_PAGE_MAX = 12;
export const QUOTES_PER_READER = 50_000;
