export const CLUB_NAME_MAX = 80;
export const CLUB_DESCRIPTION_MAX = 1000;
export const CLUB_POST_MAX = 2000;
export const SCHEDULE_TITLE_MAX = 100;
export const MEETING_PLACE_MAX = 300;

export const FREE_CLUB_MEMBERS = 30;
export const PREMIUM_CLUB_MEMBERS = 5000;
export const CLUBS_PER_READER = 200;
export const SUGGESTIONS_PER_CLUB = 50;
export const SUGGESTIONS_PER_MEMBER = 5;
/** Of checkpoints, and of meetings. */
export const DATES_PER_READ = 52;

/** The owner is the one host who cannot be removed, and who hands the club on or ends it. */
export const ROLES = ["owner", "host", "member"] as const;
export type Role = (typeof ROLES)[number];

export const isHost = (role: Role | null) => role === "owner" || role === "host";
