import type { THEMES, ThemeName } from "~/contracts/profiles/themes";

export type Colours = (typeof THEMES)[ThemeName];

export const PAPER = { ground: "#faf6ef", ink: "#261e18", muted: "#675a4e" };

export const SERIF = { fontFamily: "Literata", fontWeight: 600 } as const;
export const ITALIC = { fontFamily: "Literata", fontWeight: 400, fontStyle: "italic" } as const;
export const SANS = { fontFamily: "Figtree", fontWeight: 600, fontSynthesis: "none" } as const;
export const CAPITALS = { textTransform: "uppercase", letterSpacing: "0.14em" } as const;

export const ROW = { display: "flex", alignItems: "center" } as const;
export const COLUMN = { display: "flex", flexDirection: "column" } as const;
export const CENTRED = { ...COLUMN, alignItems: "center", justifyContent: "center", textAlign: "center" } as const;

/** Text that ends in an ellipsis after so many lines, however long its words are. */
export const lines = (lineClamp: number) =>
  ({ display: "block", lineClamp, overflowWrap: "anywhere", maxWidth: "100%", flexShrink: 0 }) as const;

export const groundOf = ({ from, to }: Colours) => ({ backgroundImage: `linear-gradient(165deg, ${from}, ${to})` });

/** The font size at which a text covers about `area` square pixels. */
export function sizeToFill(text: string, area: number, smallest: number, largest: number): number {
  const EM_SQUARES_PER_LETTER = 0.72;
  return Math.round(Math.max(smallest, Math.min(largest, Math.sqrt(area / (text.length * EM_SQUARES_PER_LETTER)))));
}
