import type { Palette } from "./palettes";

/** SVG for a 600 by 600 square whose background is already painted. */
export type Motif = (colours: Palette) => string[];

export const circle = (x: number, y: number, radius: number, fill: string) =>
  `<circle cx="${x}" cy="${y}" r="${radius}" fill="${fill}"/>`;

export const box = (x: number, y: number, width: number, height: number, fill: string, corner = 0) =>
  `<rect x="${x}" y="${y}" width="${width}" height="${height}" rx="${corner}" fill="${fill}"/>`;

export const shape = (path: string, fill: string) => `<path d="${path}" fill="${fill}"/>`;

export const line = (path: string, colour: string, width: number) =>
  `<path d="${path}" fill="none" stroke="${colour}" stroke-width="${width}" stroke-linecap="round" stroke-linejoin="round"/>`;

export const placed = (x: number, y: number, scale: number, degrees: number, ...parts: string[]) =>
  `<g transform="translate(${x} ${y}) rotate(${degrees}) scale(${scale})">${parts.join("")}</g>`;

/** Parts drawn to the right of x = 0, with their reflection. */
export const mirrored = (...parts: string[]) => `${parts.join("")}<g transform="scale(-1 1)">${parts.join("")}</g>`;

export const repeat = (count: number, draw: (index: number) => string) =>
  Array.from({ length: count }, (_, index) => draw(index)).join("");

export const cycle = <T>(index: number, first: T, ...others: T[]): T =>
  [first, ...others][index % (others.length + 1)] ?? first;

/** Looks random, from 0 to 1, and is the same on every run. */
export const scatter = (index: number) => Math.abs(Math.sin(index * 127.1 + 3.7) * 43758.5453) % 1;

export const arch = (x: number, y: number, width: number, height: number, fill: string) =>
  shape(`M${x} ${y + height}V${y + width / 2}a1 1 0 0 1 ${width} 0V${y + height}z`, fill);

export const sparkle = (x: number, y: number, size: number, fill: string) =>
  placed(x, y, size / 10, 0, shape("M0-10Q1-1 10 0Q1 1 0 10Q-1 1-10 0Q-1-1 0-10", fill));

export const starfield = (fill: string, height = 540) =>
  repeat(22, (i) => sparkle(20 + ((i * 229) % 560), 30 + scatter(i) * height, 4 + scatter(i + 50) * 9, fill));

export const rays = (x: number, y: number, from: number, to: number, count: number, colour: string, width = 6) =>
  repeat(count, (i) => placed(x, y, 1, (360 / count) * i, line(`M0 ${-from}V${-to}`, colour, width)));

export const wave = (y: number, shift: number, fill: string) =>
  shape(`M${-shift} ${y}${"q50 52 100 0".repeat(8)}V600H0z`, fill);

/** Grows upwards from the origin, 100 long. */
export const leaf = (fill: string) => shape("M0 0Q42-48 0-100Q-42-48 0 0", fill);
