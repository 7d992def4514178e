import { STRETCH } from "../index/vocabulary";
import { singular } from "../language/sounds";
import { aliased, keyWords, plain, split } from "../language/words";
import type { Need } from "../matching/interpretations";

/** A name's words, and what its numbers and initials stand for. */
export function spellingsIn(name: string): string[] {
  const words = split(plain(name));
  const others = aliased(words);
  return others === words ? words : words.concat(others);
}

export function hasOtherReadings(needs: Need[]): boolean {
  return needs.some(({ text, readings }) => readings.size > (readings.has(text) ? 1 : 0));
}

/** How much correcting it takes for these words to answer every need. */
export function stretchOf(words: string[], needs: Need[]): number {
  // A match that lacks a word has it in another number, which is further off if it was mistyped too.
  const lacking = ({ text, readings }: Need) => (readings.has(text) ? STRETCH.sameSound : STRETCH.twoTypos);
  return needs.reduce((sum, need) => sum + (leastStretch(words, need) ?? lacking(need)), 0);
}

export function unanswered(words: string[], needs: Need[]): Need[] {
  return needs.filter((need) => leastStretch(words, need) === undefined);
}

/** Whether the needs come one after another in a folded name, in any of their spellings. */
export function isPhraseIn(name: string, needs: Need[]): boolean {
  const words = keyWords(split(name));
  return words.some((_, start) =>
    needs.every((need, at) => leastStretch(spellingsIn(words[start + at] ?? ""), need) !== undefined),
  );
}

/** Nothing, if none of the words answers the need. */
export function leastStretch(words: string[], need: Need): number | undefined {
  let least: number | undefined;
  for (const word of words) {
    const stretch = need.isPrefix && word.startsWith(need.text) ? STRETCH.none : stretchTo(word, need);
    if (stretch === STRETCH.none) return stretch;
    if (stretch !== undefined) least = Math.min(stretch, least ?? stretch);
  }
  return least;
}

export function stretchTo(word: string, { text, alias, readings }: Need): number | undefined {
  if (word === text || word === alias) return STRETCH.none;
  const mayBePlural = word[0] === text[0] && word[1] === text[1];
  return readings.get(word) ?? (mayBePlural && singular(word) === singular(text) ? STRETCH.sameSound : undefined);
}
