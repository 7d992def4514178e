export const EDITION_FORMATS = ["paper", "ebook", "audio"] as const;
export type EditionFormat = (typeof EDITION_FORMATS)[number];

export const CATEGORY_PAGE_SIZE = 20;
export const CATEGORY_PAGE_MAX = 40;
export const CATEGORY_SORTS = ["popular", "rating", "recent"] as const;
export type CategorySort = (typeof CATEGORY_SORTS)[number];
