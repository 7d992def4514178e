import { distance } from "fastest-levenshtein";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { blur, soundOf } from "./sounds";
import type { Word } from "./words";

/** Words of the catalogue that a typed word may stand for, each with how far a stretch it is. */
export type Readings = Map<string, number>;

export const STRETCH = { none: 0, sameSound: 1, oneTypo: 2, closeSound: 3, twoTypos: 4 };

const MIN_LENGTH_FOR_TYPO = 3;
const MIN_LENGTH_FOR_TWO_TYPOS = 8;
const MAX_READINGS = 24;
const THIRDS = [0, 1, 2];

/** Numbers and codes are matched as typed. */
const isSpellable = (word: string) => /^\D{1,30}$/.test(word);

/** A held key, as in "kkkk", is no attempt at a word. */
const isHeldKey = (word: string) => /^(.)\1\1+$/u.test(word);

/** Sound keys drop so much that unrelated letters can share one, so about half of the spelling must agree too. */
function resembles(typed: string, word: string): boolean {
  return (
    /[aeiouy]/.test(typed) && !isHeldKey(typed) && distance(typed, word) <= Math.max(2, Math.ceil(typed.length / 2))
  );
}

/** Words are never removed: one that no book has any longer simply matches nothing. */
export function addWords(file: SqliteFile, words: Iterable<Word>): void {
  const addWord = file.prepare("insert or ignore into words (word, spoken) values (?, ?)");
  const addClue = file.prepare("insert or ignore into clues (clue, word, sound) values (?, ?, ?)");
  for (const { text, spoken } of words) {
    if (addWord.run(text, spoken).changes === 0 || !isSpellable(text)) continue;
    const sound = soundOf(spoken);
    addClue.run(blur(sound), text, sound);
    if (spoken !== text) addClue.run(blur(soundOf(text)), text, soundOf(text));
    if (text.length >= MIN_LENGTH_FOR_TYPO) {
      for (const third of THIRDS) addClue.run(gapClue(text, text.length, third), text, "");
    }
  }
}

export function wordsStartingWith(file: SqliteFile, prefix: string, limit: number): string[] {
  const statement = file.prepare(`select distinct word from words where word >= ? and word < ? limit ${limit}`);
  return statement.pluck().all(prefix, `${prefix}\u{10FFFF}`) as string[];
}

/** Words that sound like this one, itself included if the catalogue has it. */
export function soundAlikes(file: SqliteFile, { text, spoken }: Word): Readings {
  const sound = soundOf(spoken);
  const statement = file.prepare("select word from clues where clue = ? and sound = ?");
  const sameSound = statement.pluck().all(blur(sound), sound) as string[];
  const words = sameSound.filter((word) => word === text || resembles(text, word));
  return new Map(words.slice(0, MAX_READINGS).map((word) => [word, word === text ? STRETCH.none : STRETCH.sameSound]));
}

/** Words a slip of the finger away, or that sound nearly the same. */
export function lookAlikes(file: SqliteFile, { text, spoken }: Word): Readings {
  if (!isSpellable(text) || isHeldKey(text) || text.length < MIN_LENGTH_FOR_TYPO) return new Map();
  const swaps = [...text.slice(1)].map((letter, at) => text.slice(0, at) + letter + text[at] + text.slice(at + 2));
  const blurred = blur(soundOf(spoken));
  const clues = new Set([blurred]);
  for (const change of [-1, 0, 1]) for (const third of THIRDS) clues.add(gapClue(text, text.length + change, third));
  // A swap across the border of two thirds spoils both.
  for (const swapped of swaps) clues.add(gapClue(swapped, text.length, 1));
  const statement = file.prepare("select word, clue = ? from json_each(?) cross join clues on clue = value");
  const rows = statement.raw().all(blurred, JSON.stringify([...clues])) as [word: string, soundsClose: number][];

  const found: [string, number][] = [];
  for (const [word, soundsClose] of rows) {
    const stretch = stretchFor(text.length, swaps.includes(word) ? 1 : distance(text, word), soundsClose === 1);
    if (stretch !== undefined) found.push([word, stretch]);
  }
  const readings: Readings = new Map();
  for (const [word, stretch] of found.sort((a, b) => a[1] - b[1])) {
    if (!readings.has(word) && readings.size < MAX_READINGS) readings.set(word, stretch);
  }
  return readings;
}

function stretchFor(length: number, typos: number, soundsClose: boolean): number | undefined {
  if (typos <= 1) return STRETCH.oneTypo;
  if (soundsClose && length > MIN_LENGTH_FOR_TYPO + 1 && typos < length / 2) return STRETCH.closeSound;
  return typos === 2 && length >= MIN_LENGTH_FOR_TWO_TYPOS ? STRETCH.twoTypos : undefined;
}

/**
 * The word as if it had `length` letters, with one third blanked out. One typo falls in one third, so the
 * mistyped word and the right one share a clue, at three rows a word.
 */
function gapClue(word: string, length: number, third: number): string {
  const start = Math.round((length * third) / 3);
  const end = Math.round((length * (third + 1)) / 3);
  return word.slice(0, start) + "_".repeat(end - start) + word.slice(word.length - (length - end));
}
