import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { firstPositions } from "../index/entries";
import { anyOf, anyTerm, quoted, titleTerms } from "../index/terms";
import {
  distantLookAlikes,
  lookAlikes,
  mayHaveTwoSlips,
  type Readings,
  STRETCH,
  soundAlikes,
  wordsStartingWith,
} from "../index/vocabulary";
import { soundOf } from "../language/sounds";
import { keyWords, SMALL_WORDS, type Word } from "../language/words";

/** A word that a book must have, in one of its readings. */
export interface Need extends Word {
  /** The last word typed may be unfinished. */
  isPrefix: boolean;
  readings: Readings;
}

/** One way to understand a query, with its FTS5 expressions. */
export interface Interpretation {
  needs: Need[];
  /** For each need, the books that answer it. */
  parts: string[];
  /** Books that have every word. */
  words: string;
  /** Books whose whole title is the query. */
  titles: string;
  /** No book answers one of the needs, so `words` is not worth looking up. */
  hasUnknownWord: boolean;
}

/** More words than these single out no book any better. */
const MAX_NEEDS = 12;
const MAX_TITLE_GUESSES = 12;
/** Prefixes up to this length have an index of their own. */
const INDEXED_PREFIX = 4;
const MAX_COMPLETIONS = 24;

const LONGEST_SMALL_WORD = 3;
const SMALL_SOUNDS = new Set([...SMALL_WORDS].map(soundOf));

/**
 * Ever more forgiving interpretations, each worked out only if asked for: as typed; by sound; with one typo, then
 * two, in the words that the catalogue lacks; with typos anywhere. Each finds all that the one before it does.
 */
export function* interpretations(file: SqliteFile, typed: Word[]): Generator<Interpretation> {
  const texts = typed.map(({ text }) => text);
  const needed = new Set(keyWords(texts));
  let needs: Need[] = typed
    .map((word, at) => ({ isPrefix: at === typed.length - 1, readings: new Map(), ...word }))
    .filter(({ text, alias }) => needed.has(text) || alias === "1")
    .filter((_, at, all) => at < MAX_NEEDS - 1 || at === all.length - 1);
  const typedTitle = titleTerms(texts);
  const last = needs.find(({ isPrefix }) => isPrefix);
  const completions = last ? completionsOf(file, last.text) : [];
  const sounded = needs.map((need) => ({ ...need, readings: soundAlikes(file, need) }));
  const missing = sounded.filter((need) => isMissing(file, need, completions)).map(({ text }) => text);
  let latest: Interpretation | undefined;
  const interpret = (): Interpretation => {
    const parts = needs.map((need) => anyOf(spellingsOf(need, completions)));
    const words = [...new Set(parts)].join(" AND ");
    const hasUnknownWord = needs.some(({ text, readings }) => readings.size === 0 && missing.includes(text));
    const titles =
      latest && (hasUnknownWord || words === latest.words)
        ? latest.titles
        : anyTerm([...typedTitle, ...titleGuesses(needs).flatMap(titleTerms)]);
    latest = { needs, parts, words, titles, hasUnknownWord };
    return latest;
  };
  yield interpret();

  needs = sounded;
  // With no other word to confirm it, the nearest reading of a long word may well be the wrong one.
  const isLoneSlip = needs.length === 1 && completions.length === 0 && needs.some(mayBeFarOff);
  const isKnown = (need: Need) => !isLoneSlip && (need.readings.size > 0 || (need.isPrefix && completions.length > 0));
  if (needs.every((need) => isKnown(need) || need.alias || /\d/.test(need.text))) yield interpret();

  const widen = (need: Need, find = lookAlikes) => ({
    ...need,
    readings: new Map([...find(file, need), ...need.readings]),
  });
  const withoutSmall = needs.filter(
    ({ spoken, alias }) => alias || spoken.length > LONGEST_SMALL_WORD || !SMALL_SOUNDS.has(soundOf(spoken)),
  );
  const bySound = withoutSmall.length > 0 ? withoutSmall : needs;
  needs = bySound.map((need) => (isKnown(need) ? need : widen(need)));
  if (needs.some(mayBeFarOff)) {
    if (!isLoneSlip) yield interpret();
    needs = needs.map((need) => (mayBeFarOff(need) ? widen(need, distantLookAlikes) : need));
  }
  yield interpret();

  const wasKnown = bySound.map(isKnown);
  needs = needs.map((need, at) => (wasKnown[at] ? widen(need) : need));
  yield interpret();
}

function isMissing(file: SqliteFile, { text, alias, isPrefix, readings }: Need, completions: string[]): boolean {
  if (alias || readings.has(text) || (isPrefix && completions.length > 0)) return false;
  // The vocabulary lacks what numbers and initials stand for, such as "jrr".
  return [true, false].every((areListed) => firstPositions(file, quoted(text), 1, areListed).length === 0);
}

function mayBeFarOff({ text, readings }: Need): boolean {
  return !readings.has(text) && mayHaveTwoSlips(text);
}

/** FTS5 reads every match of a prefix that has no index, but skips through whole words, so a few are spelled out. */
function completionsOf(file: SqliteFile, prefix: string): string[] {
  const words = wordsStartingWith(file, prefix, MAX_COMPLETIONS + 1);
  const limit = prefix.length <= INDEXED_PREFIX ? 1 : MAX_COMPLETIONS;
  return words.length > limit ? [`${quoted(prefix)}*`] : words.map(quoted);
}

function spellingsOf({ text, alias, isPrefix, readings }: Need, completions: string[]): string[] {
  const spellings = [text, alias ?? text, ...readings.keys()];
  if (!isPrefix) return spellings.map(quoted);
  // Naming a word that the prefix covers would have FTS5 read its books twice.
  const uncovered = completions[0]?.endsWith("*") ? spellings.filter((word) => !word.startsWith(text)) : spellings;
  return [...uncovered.map(quoted), ...completions];
}

/** The likeliest titles that the corrected words spell. */
function titleGuesses(needs: Need[]): string[][] {
  if (needs.every(({ readings }) => readings.size === 0)) return [];
  let guesses = [{ words: [] as string[], stretch: 0 }];
  for (const { text, readings } of needs) {
    const options = readings.size > 0 ? [...readings] : [[text, STRETCH.none] as const];
    const longer: typeof guesses = [];
    for (const guess of guesses) {
      for (const [word, stretch] of options)
        longer.push({ words: [...guess.words, word], stretch: guess.stretch + stretch });
    }
    guesses = longer.sort((a, b) => a.stretch - b.stretch).slice(0, MAX_TITLE_GUESSES);
  }
  return guesses.filter(({ stretch }) => stretch > STRETCH.none).map(({ words }) => words);
}
