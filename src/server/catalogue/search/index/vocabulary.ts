import { distance } from "fastest-levenshtein";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { isWithinSlips, mayBeWithinSlips } from "../language/slips";
import { blur, soundOf } from "../language/sounds";
import type { Word } from "../language/words";
import { cluesForOneSlip, cluesForTwoSlips, storedClues } from "./gap-clues";
import { lookupMemory } from "./remembered";

/** Words of the catalogue that a typed word may stand for, each with how far a stretch it is. */
export type Readings = ReadonlyMap<string, number>;

export const STRETCH = { none: 0, sameSound: 1, oneTypo: 2, closeSound: 3, twoTypos: 4 };

const MIN_LENGTH_FOR_TYPO = 3;
const MIN_LENGTH_FOR_TWO_TYPOS = 8;
const MAX_READINGS = 24;

// Queries seldom repeat, but a few thousand words make up most of them.
const recentSoundAlikes = lookupMemory<Readings>(5000);
const recentLookAlikes = lookupMemory<Readings>(2000);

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
      for (const clue of storedClues(text)) addClue.run(clue, text, "");
    }
  }
}

export function wordsStartingWith(file: SqliteFile, prefix: string, limit: number): string[] {
  const statement = file.prepare(`select distinct word from words where word >= ? and word < ? limit ${limit}`);
  return statement.pluck().all(prefix, `${prefix}\u{10FFFF}`) as string[];
}

export function knownAmong(file: SqliteFile, words: string[]): Set<string> {
  const statement = file.prepare("select word from json_each(?) cross join words on word = value");
  return new Set(statement.pluck().all(JSON.stringify(words)) as string[]);
}

/** Words that sound like this one, itself included if the catalogue has it. */
export function soundAlikes(file: SqliteFile, word: Word): Readings {
  return recentSoundAlikes(file, `${word.text} ${word.spoken}`, () => readSoundAlikes(file, word));
}

function readSoundAlikes(file: SqliteFile, { text, spoken }: Word): Readings {
  const sound = soundOf(spoken);
  const statement = file.prepare("select word from clues where clue = ? and sound = ?");
  const sameSound = statement.pluck().all(blur(sound), sound) as string[];
  const words = sameSound.filter((word) => word === text || resembles(text, word));
  return new Map(words.slice(0, MAX_READINGS).map((word) => [word, word === text ? STRETCH.none : STRETCH.sameSound]));
}

/** Words a slip of the finger away, or that sound nearly the same. */
export function lookAlikes(file: SqliteFile, { text, spoken }: Word): Readings {
  if (!isSpellable(text) || isHeldKey(text) || text.length < MIN_LENGTH_FOR_TYPO) return new Map();
  return recentLookAlikes(file, `${text} ${spoken}`, () =>
    readingsAmong(text, wordsUnder(file, cluesForOneSlip(text)), wordsUnder(file, [blur(soundOf(spoken))])),
  );
}

/** Two slips may have taken two letters from a long word. */
export function mayHaveTwoSlips(text: string): boolean {
  return text.length >= MIN_LENGTH_FOR_TWO_TYPOS - 2 && isSpellable(text) && !isHeldKey(text);
}

/** Long words two slips away. It takes ten times the lookups of `lookAlikes`. */
export function distantLookAlikes(file: SqliteFile, { text }: Word): Readings {
  return readingsAmong(text, wordsUnder(file, cluesForTwoSlips(text)));
}

function wordsUnder(file: SqliteFile, clues: string[]): string[] {
  const statement = file.prepare("select word from json_each(?) cross join clues on clue = value");
  return statement.pluck().all(JSON.stringify([...new Set(clues)])) as string[];
}

function readingsAmong(text: string, spelledAlike: string[], soundingClose: string[] = []): Readings {
  const found: [string, number][] = [];
  const likely = spelledAlike.filter((word) => mayBeWithinSlips(text, word, 2));
  for (const word of new Set(soundingClose.concat(likely))) {
    const stretch = stretchFor(text, word, soundingClose.includes(word));
    if (stretch !== undefined) found.push([word, stretch]);
  }
  return new Map(found.sort((a, b) => a[1] - b[1]).slice(0, MAX_READINGS));
}

function stretchFor(text: string, word: string, soundsClose: boolean): number | undefined {
  const { length } = text;
  if (isWithinSlips(text, word, 1)) return STRETCH.oneTypo;
  if (soundsClose && length > MIN_LENGTH_FOR_TYPO + 1 && distance(text, word) < length / 2) return STRETCH.closeSound;
  const isLong = Math.max(length, word.length) >= MIN_LENGTH_FOR_TWO_TYPOS;
  return isLong && isWithinSlips(text, word, 2) ? STRETCH.twoTypos : undefined;
}
