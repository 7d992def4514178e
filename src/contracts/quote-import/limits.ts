export const MAX_ENTRIES = 40_000;
