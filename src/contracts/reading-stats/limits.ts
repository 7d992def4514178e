export const GOAL_UNITS = ["books", "pages"] as const;
export type GoalUnit = (typeof GOAL_UNITS)[number];

export const MAX_GOAL = 1_000_000;

export const YEARS_COMPARED = 5;
