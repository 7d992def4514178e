export const GROUP_KINDS = ["authors", "series", "categories"] as const;
export type GroupKind = (typeof GROUP_KINDS)[number];

export const PAIR_KINDS = ["books", "authors", "series"] as const;
export type PairKind = (typeof PAIR_KINDS)[number];

export const SPLIT_MAX = 500;
