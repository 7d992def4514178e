export const THOUGHT_LIMIT = 2000;

/** A pace is taken over this many days, today included. */
export const PACE_DAYS = 30;

export const REACTIONS = ["loved", "laughed", "moved", "surprised", "angry", "bored"] as const;
export type Reaction = (typeof REACTIONS)[number];

export const REACTION_LOOKS: Record<Reaction, { emoji: string; label: string }> = {
  loved: { emoji: "😍", label: "Amando" },
  laughed: { emoji: "😂", label: "Rindo" },
  moved: { emoji: "😢", label: "Chorando" },
  surprised: { emoji: "😱", label: "Em choque" },
  angry: { emoji: "😠", label: "Com raiva" },
  bored: { emoji: "😴", label: "Com sono" },
};
