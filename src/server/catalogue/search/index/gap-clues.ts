import { swapped } from "../language/slips";

// A gap clue is a word with parts blanked out. One slip spoils one third of a word and two spoil two quarters, so the
// mistyped word and the right one share a clue.

const THIRDS = [0, 1, 2];
const QUARTER_PAIRS = [0, 1, 2].flatMap((first) => [1, 2, 3].slice(first).map((second) => [first, second] as const));
const LENGTH_CHANGES = [-1, 0, 1];
const MIN_LENGTH_FOR_QUARTERS = 7;

/** What a word of the catalogue is stored under. */
export function storedClues(word: string): string[] {
  const pairs = word.length < MIN_LENGTH_FOR_QUARTERS ? [] : QUARTER_PAIRS;
  return [
    ...THIRDS.map((third) => withoutThird(word, third, 0)),
    ...pairs.map((pair) => withoutQuarters(word, pair, 0, 0)),
  ];
}

export function cluesForOneSlip(typed: string): string[] {
  // A swap across the border of two parts spoils both, so it is undone first.
  return [...thirdClues(typed), ...swapsOf(typed).map((word) => withoutThird(word, 1, 0))];
}

export function cluesForTwoSlips(typed: string): string[] {
  const quarters = QUARTER_PAIRS.flatMap((pair) =>
    LENGTH_CHANGES.flatMap((first) => LENGTH_CHANGES.map((second) => withoutQuarters(typed, pair, first, second))),
  );
  const swappedAtBorders = [1, 2].map((quarter) => swapped(typed, border(typed.length, quarter, 4) - 1));
  return [...quarters, ...swapsOf(typed).flatMap(thirdClues), ...swappedAtBorders.flatMap(cluesForOneSlip)];
}

const swapsOf = (word: string) => Array.from({ length: word.length - 1 }, (_, at) => swapped(word, at));

const thirdClues = (word: string) =>
  LENGTH_CHANGES.flatMap((change) => THIRDS.map((third) => withoutThird(word, third, change)));

const border = (length: number, part: number, parts: number) => Math.round((length * part) / parts);

function withoutThird(word: string, third: number, change: number): string {
  const length = word.length + change;
  return blanked(word, border(length, third, 3), border(length, third + 1, 3), change);
}

function withoutQuarters(word: string, [first, second]: readonly [number, number], early: number, late: number) {
  const at = (quarter: number) => border(word.length + early + late, quarter, 4);
  return blanked(blanked(word, at(first), at(first + 1), early), at(second), at(second + 1), late);
}

/** The gap runs from `start` to `end`, and is `change` letters longer than what it replaces. */
function blanked(word: string, start: number, end: number, change: number): string {
  return word.slice(0, start) + "_".repeat(end - start) + word.slice(end - change);
}
