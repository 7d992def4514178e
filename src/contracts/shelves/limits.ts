export const MAX_FAVOURITES = 4;
