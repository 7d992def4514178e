import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { soundOf } from "./sounds";
import { lookAlikes, type Readings, STRETCH, soundAlikes, wordsStartingWith } from "./vocabulary";
import { keyWords, SMALL_WORDS, titleTerms, type Word } from "./words";

/** A word that a book must have, in one of its readings. */
export interface Need extends Word {
  /** The last word typed may be unfinished. */
  isPrefix: boolean;
  readings: Readings;
}

/** One way to understand a query, with its FTS5 expressions. */
export interface Interpretation {
  needs: Need[];
  /** Books that have every word. */
  words: string;
  /** Books whose whole title is the query. */
  titles: string;
}

/** More words than these single out no book any better. */
const MAX_NEEDS = 12;
const MAX_TITLE_GUESSES = 12;
/** Prefixes up to this length have an index of their own. */
const INDEXED_PREFIX = 4;
const MAX_COMPLETIONS = 24;

const SMALL_SOUNDS = new Set([...SMALL_WORDS].map(soundOf));

/**
 * Ever more forgiving interpretations, each worked out only if asked for: as typed; by sound; with typos in the
 * words that the catalogue lacks; with typos anywhere. Each finds all that the one before it does.
 */
export function* interpretations(file: SqliteFile, typed: Word[]): Generator<Interpretation> {
  const texts = typed.map(({ text }) => text);
  const needed = new Set(keyWords(texts));
  let needs: Need[] = typed
    .map((word, at) => ({ ...word, isPrefix: at === typed.length - 1, readings: new Map() }))
    .filter(({ text }) => needed.has(text))
    .filter((_, at, all) => at < MAX_NEEDS - 1 || at === all.length - 1);
  const last = needs.find(({ isPrefix }) => isPrefix);
  const completions = last ? completionsOf(file, last.text) : [];
  const interpret = (): Interpretation => ({
    needs,
    words: [...new Set(needs.map((need) => anyOf(spellingsOf(need, completions))))].join(" AND "),
    titles: anyOf([texts, ...titleGuesses(needs)].flatMap(titleTerms).map(quoted)),
  });
  yield interpret();

  needs = needs.map((need) => ({ ...need, readings: soundAlikes(file, need) }));
  yield interpret();

  const isKnown = (need: Need) => need.readings.size > 0 || (need.isPrefix && completions.length > 0);
  const widen = (need: Need) => ({ ...need, readings: new Map([...lookAlikes(file, need), ...need.readings]) });
  const withoutSmall = needs.filter(({ spoken }) => !SMALL_SOUNDS.has(soundOf(spoken)));
  const bySound = withoutSmall.length > 0 ? withoutSmall : needs;
  needs = bySound.map((need) => (isKnown(need) ? need : widen(need)));
  yield interpret();

  needs = needs.map((need, at) => (need === bySound[at] ? widen(need) : need));
  yield interpret();
}

/** FTS5 reads every match of a prefix that has no index, but skips through whole words, so a few are spelled out. */
function completionsOf(file: SqliteFile, prefix: string): string[] {
  const words = wordsStartingWith(file, prefix, MAX_COMPLETIONS + 1);
  const limit = prefix.length <= INDEXED_PREFIX ? 1 : MAX_COMPLETIONS;
  return words.length > limit ? [`${quoted(prefix)}*`] : words.map(quoted);
}

function spellingsOf({ text, isPrefix, readings }: Need, completions: string[]): string[] {
  const spellings = [text, ...readings.keys()];
  if (!isPrefix || completions.length === 0) return spellings.map(quoted);
  // Naming a word that the completions cover would have FTS5 read its books twice.
  return [...spellings.filter((word) => !word.startsWith(text)).map(quoted), ...completions];
}

/** The likeliest titles that the corrected words spell. */
function titleGuesses(needs: Need[]): string[][] {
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

function anyOf(terms: string[]): string {
  return `(${[...new Set(terms)].join(" OR ")})`;
}

/** Folded words hold only letters and digits, so nothing typed can become FTS5 syntax. */
function quoted(term: string): string {
  return `"${term}"`;
}
