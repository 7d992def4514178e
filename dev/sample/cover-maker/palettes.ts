export interface Palette {
  back: string;
  /** Reads well on `back`. */
  text: string;
  dark: string;
  mid: string;
  accent: string;
  light: string;
}

const onLight = (back: string, dark: string, mid: string, accent: string, light = "#fdf6e6"): Palette => {
  return { back, text: dark, dark, mid, accent, light };
};
const onDark = (back: string, dark: string, mid: string, accent: string, light = "#f9eed8"): Palette => {
  return { back, text: light, dark, mid, accent, light };
};

export const PALETTES: Record<string, Palette> = {
  paper: onLight("#f0e4cb", "#20242e", "#3f7c85", "#d9482b", "#fffdf6"),
  sand: onLight("#f2cf9b", "#17364d", "#2f8496", "#de5233"),
  mustard: onLight("#eeb32b", "#261c1a", "#2c6e6a", "#cf3f22"),
  rose: onLight("#f3b9ab", "#36182f", "#2f6f66", "#d5352f"),
  sage: onLight("#b7c9a8", "#1b3530", "#53806a", "#d95a36"),
  sky: onLight("#a9d2dc", "#15294a", "#3f76a3", "#ec6240"),
  lime: onLight("#d8d862", "#143a2e", "#3a8a56", "#ee6430"),
  clay: onDark("#b9552f", "#3a1a14", "#e08b52", "#f6c452"),
  ember: onDark("#dc5126", "#311330", "#8e2536", "#fbbd45"),
  blood: onDark("#a81d28", "#1d1014", "#df5a45", "#f2b347"),
  plum: onDark("#502552", "#26102e", "#b1567f", "#f6ad4f"),
  forest: onDark("#1c4d3e", "#0b2620", "#5a9a6c", "#f3bf3c"),
  sea: onDark("#13707c", "#0b2c3d", "#62b9b0", "#f78f57"),
  cobalt: onDark("#2149a6", "#0e1b4b", "#6e9de0", "#fbc440"),
  night: onDark("#18264d", "#0a1029", "#3f64a3", "#f2b84b"),
  slate: onDark("#47566a", "#181e2a", "#8b9db0", "#ee8358"),
  ink: onDark("#242127", "#0d0c0f", "#4f8078", "#e9793a"),
};
