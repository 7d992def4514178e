import type { Choices } from "./chance";

/** The paper, the ink that is read on it, and three colours for the picture. */
export type Palette = readonly [ground: string, ink: string, first: string, second: string, third: string];

export const PALETTES: Choices<Palette> = [
  ["#f4ead5", "#27201a", "#d1502f", "#e9ac3c", "#27484f"],
  ["#f3f0e6", "#16336b", "#1f4fa0", "#8fb4dc", "#e6b23a"],
  ["#f5d9cc", "#4a1c26", "#c8483f", "#ec9c84", "#5c2433"],
  ["#dde7d3", "#1d382b", "#4c8560", "#e3a544", "#1f4434"],
  ["#f0c246", "#2a1f14", "#c9452a", "#fbefd0", "#2c2a33"],
  ["#d3e6e8", "#14333f", "#e66b4a", "#6eb0b5", "#1a4c5e"],
  ["#e6dcee", "#33224f", "#7657a8", "#eeab62", "#38275a"],
  ["#e8d3ad", "#2e2117", "#a8432a", "#c99a58", "#33281f"],
  ["#f2a285", "#35171a", "#b5352f", "#fde7cd", "#21474d"],
  ["#16294a", "#f7efdc", "#e9b44c", "#3d6199", "#dfe6ea"],
  ["#173f35", "#f5eed8", "#e5a63e", "#4c8b68", "#efdfb8"],
  ["#5e1c2b", "#fbecdc", "#e98a68", "#a23a45", "#f3d2a2"],
  ["#23211f", "#f6eddc", "#dc4f34", "#7d7466", "#eadcc0"],
  ["#ad3a22", "#fff5e4", "#f2b749", "#6d2018", "#f8e3c2"],
  ["#0f5c66", "#f9f2e0", "#f0865f", "#3d9a9a", "#f6dfae"],
  ["#382456", "#f8edf0", "#ec7f8c", "#6d53a3", "#f5cf87"],
  ["#1f4ba0", "#fbf5e6", "#f4c542", "#6f9bdc", "#f7efdd"],
  ["#4b5223", "#faf3d9", "#e7c055", "#8c9545", "#e58850"],
];
