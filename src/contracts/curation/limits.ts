export const TITLE_MAX = 500;
export const DESCRIPTION_MAX = 10_000;
export const NAME_MAX = 200;
export const CATEGORY_MAX = 80;
export const AUTHORS_MAX = 50;
export const ISBNS_MAX = 1000;
export const REASON_MAX = 300;
export const PAGES_MAX = 50_000;
export const COVER_MAX_BYTES = 5 * 1024 * 1024;
export const COVER_TOO_LARGE = "A capa pode ter no máximo 5 MB.";
export const HOME_CATEGORIES_MAX = 20;
/** A reader-added book is listed by itself once this many readers, with accounts this old, brought it. */
export const VOUCHERS_NEEDED = 3;
export const VOUCHER_AGE_DAYS = 7;

const FIRST_YEAR = -4000;
const YEARS_AHEAD = 5;

export function isBookYear(year: number): boolean {
  return year !== 0 && year >= FIRST_YEAR && year <= new Date().getFullYear() + YEARS_AHEAD;
}

/** The status that each decision applies to, and the one it gives. A book in any other status is left alone. */
export const BOOK_DECISIONS = {
  approve: { from: "pending", to: "listed" },
  reject: { from: "pending", to: "rejected" },
  withdraw: { from: "listed", to: "rejected" },
  restore: { from: "rejected", to: "listed" },
} as const;
export type BookDecision = keyof typeof BOOK_DECISIONS;

export const BOOK_GAPS = ["cover", "description", "category", "pages", "isbn", "author"] as const;
export type BookGap = (typeof BOOK_GAPS)[number];
