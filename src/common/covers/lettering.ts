export const LINE_HEIGHT = 1.12;

export interface Lettering {
  lines: string[];
  size: number;
}

const SPACE = 0.26;
/** Literata's semibold letters in ems, rounded up, since no font can be measured while a page is rendered. */
const WIDTHS: [letters: string, width: number][] = [
  [" .,:;'’!", SPACE],
  ["ijlíìf()-", 0.36],
  ["trIÍJ", 0.46],
  ["scçzeéê", 0.54],
  ["aáàâãgoóôõvxy0123456789", 0.59],
  ["bdhknpquúSLFEÉÊPZ", 0.66],
  ["BCÇRT", 0.72],
  ["AÁÀÂÃDGKOÓÔÕQUÚVXY", 0.79],
  ["HNw", 0.86],
];
const WIDEST = 1.04;
const LETTER_WIDTHS = new Map(WIDTHS.flatMap(([letters, width]) => [...letters].map((letter) => [letter, width])));

/** The text in the largest of `sizes` at which it fits. What the smallest cannot hold ends in an ellipsis. */
export function letter(text: string, sizes: number[], width: number, height: number): Lettering {
  const words = (text.match(/\S+/g) ?? []).map((word) => ({ word, ems: emsOf(word) }));
  const longest = Math.max(0, ...words.map(({ ems }) => ems));
  const linesAt = (size: number) => Math.floor(height / (size * LINE_HEIGHT));
  const fits = (size: number) => longest * size <= width && wrap(words, width / size).length <= linesAt(size);
  const size = sizes.find(fits) ?? Math.min(...sizes);

  const room = width / size;
  const all = wrap(words, room);
  const isCut = all.length > linesAt(size);
  const lines = isCut ? all.slice(0, linesAt(size)) : balance(words, room, all);
  return { size, lines: lines.map((line, at) => within(line, room, isCut && at === lines.length - 1)) };
}

type Words = { word: string; ems: number }[];

function wrap(words: Words, room: number): string[] {
  const lines: string[] = [];
  let used = Number.POSITIVE_INFINITY;
  for (const { word, ems } of words) {
    used += SPACE + ems;
    if (used <= room) lines.push(`${lines.pop()} ${word}`);
    else {
      lines.push(word);
      used = ems;
    }
  }
  return lines;
}

/** As many lines, of more even lengths. */
function balance(words: Words, room: number, lines: string[]): string[] {
  if (lines.length === 1 || lines.length === words.length) return lines;
  const narrower = wrap(words, room * 0.9);
  return narrower.length > lines.length ? lines : balance(words, room * 0.9, narrower);
}

function within(line: string, room: number, goesOn: boolean): string {
  if (!goesOn && emsOf(line) <= room + 0.01) return line;
  let kept = "";
  for (const character of line) {
    if (emsOf(`${kept}${character}…`) > room) break;
    kept += character;
  }
  return `${kept.replace(/[\s,.:;]+$/, "")}…`;
}

function emsOf(text: string): number {
  let ems = 0;
  for (const character of text) ems += LETTER_WIDTHS.get(character) ?? WIDEST;
  return ems;
}
