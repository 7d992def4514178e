export const THEME_NAMES = ["papel", "mata", "mar", "jacaranda", "goiabada", "nanquim"] as const;
export type ThemeName = (typeof THEME_NAMES)[number];

export const DEFAULT_THEME = "papel" satisfies ThemeName;

/** A profile's banner and a share card: a gradient `from` one dark colour `to` another, on which `ink` and `accent` pass AA. */
export const THEMES: Record<ThemeName, { label: string; from: string; to: string; ink: string; accent: string }> = {
  papel: { label: "Papel", from: "#86321a", to: "#3f1a0f", ink: "#fffaf4", accent: "#f8c9a6" },
  mata: { label: "Mata", from: "#235c3c", to: "#0e2a1d", ink: "#f4faf0", accent: "#c5e59a" },
  mar: { label: "Mar", from: "#125877", to: "#0a2340", ink: "#f1f9fc", accent: "#9fe3e0" },
  jacaranda: { label: "Jacarandá", from: "#5b3f9e", to: "#251646", ink: "#faf6ff", accent: "#e0c8ff" },
  goiabada: { label: "Goiabada", from: "#9a244f", to: "#470f2a", ink: "#fff6f7", accent: "#ffcfc9" },
  nanquim: { label: "Nanquim", from: "#33373f", to: "#0e0f12", ink: "#f7f7f5", accent: "#cdd3de" },
};

/** The theme on show. Without Premium it is the default, and the reader's choice waits for her return. */
export function shownTheme(chosen: ThemeName, isPremium: boolean): ThemeName {
  return isPremium ? chosen : DEFAULT_THEME;
}
