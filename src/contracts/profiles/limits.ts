export const HANDLE_MIN = 3;
export const HANDLE_MAX = 30;

export const SHELF_VISIBILITIES = ["private", "members", "public"] as const;
export type ShelfVisibility = (typeof SHELF_VISIBILITIES)[number];

/** Whose eyes a reader can borrow to look at her own profile. */
export const ONLOOKERS = ["visitor", "member"] as const;
export type Onlooker = (typeof ONLOOKERS)[number];
