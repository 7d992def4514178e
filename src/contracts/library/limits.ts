export const STATUSES = ["reading", "read", "to-read", "abandoned"] as const;
export type Status = (typeof STATUSES)[number];

export const STATUS_LABELS: Record<Status, string> = {
  reading: "Lendo",
  read: "Lido",
  "to-read": "Quero ler",
  abandoned: "Abandonei",
};

export const STATUS_VERBS: Record<Status, string> = {
  "to-read": "quer ler",
  reading: "começou a ler",
  read: "terminou de ler",
  abandoned: "abandonou",
};

export const OUTCOMES = ["reading", "finished", "abandoned"] as const;
export type Outcome = (typeof OUTCOMES)[number];

/** The kind of reading that each status implies. */
export const OUTCOME_OF = {
  reading: "reading",
  read: "finished",
  "to-read": null,
  abandoned: "abandoned",
} as const satisfies Record<Status, Outcome | null>;

export const ORDERS = ["added", "finished", "title", "author", "rating", "series"] as const;
export type Order = (typeof ORDERS)[number];

export const MARKS = ["favourite", "owned", "wished", "lent"] as const;
export type Mark = (typeof MARKS)[number];

export const BORROWER_LIMIT = 80;
export const NOTE_LIMIT = 50_000;
export const TAG_LIMIT = 60;
export const MAX_TAGS = 50;
export const MAX_READINGS = 100;
export const MAX_PAGES = 100_000;
export const MAX_MINUTES = 100_000;
export const MAX_BULK_ITEMS = 20_000;
export const FIRST_READING_YEAR = 1900;

/** A personal rating as a review's stars: halves round up, and the least is one. */
export function wholeStars(rating: number): number {
  return Math.max(1, Math.round(rating));
}
