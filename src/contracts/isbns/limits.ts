export const MAX_ISBNS = 50;
