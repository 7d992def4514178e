import type { Roll } from "./chance";

/** An SVG path and which of the palette's three colours fills it. Later strokes lie on top. */
export type Stroke = [colour: number, path: string];

/** Draws a field as wide as the cover, from `top` down. */
export type Motif = (roll: Roll, top: number, height: number) => Stroke[];

export const box = (x: number, y: number, width: number, height: number) => `M${x} ${y}h${width}v${height}h${-width}z`;

export const disc = (x: number, y: number, radius: number) =>
  `M${x - radius} ${y}a1 1 0 0 1 ${2 * radius} 0a1 1 0 0 1 ${-2 * radius} 0z`;

export function times(count: number, draw: (at: number) => Stroke[]): Stroke[] {
  const strokes: Stroke[] = [];
  for (let at = 0; at < count; at++) strokes.push(...draw(at));
  return strokes;
}
