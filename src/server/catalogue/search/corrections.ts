import { fold } from "~/common/text";
import type { Need } from "./interpretations";
import { singular } from "./sounds";
import { STRETCH } from "./vocabulary";
import { type BookText, bookWords } from "./words";

const WORD = /[\p{L}\p{N}'’]+/gu;

/** The query with the book's own spelling for each word that had to be corrected, or null if none had. */
export function correctedQuery(book: BookText, text: string, needs: Need[]): string | null {
  const words = bookWords(book).map((word) => word.text);
  const corrections = new Map(
    needs.flatMap((need) => {
      const { word } = nearestWord(words, need);
      return word === undefined || word === need.text ? [] : [[need.text, word] as const];
    }),
  );
  if (corrections.size === 0) return null;

  const written = `${book.title} ${book.subtitle ?? ""} ${book.authors}`.match(WORD) ?? [];
  return text.replace(WORD, (typed) => {
    const word = corrections.get(fold(typed)) ?? fold(typed);
    return written.find((spelling) => fold(spelling) === word) ?? (corrections.has(fold(typed)) ? word : typed);
  });
}

export function hasOtherReadings(needs: Need[]): boolean {
  return needs.some(({ text, readings }) => readings.size > (readings.has(text) ? 1 : 0));
}

/** How much correcting it takes for these words to answer every need. */
export function stretchOf(words: string[], needs: Need[]): number {
  return needs.reduce((sum, need) => sum + nearestWord(words, need).stretch, 0);
}

export function nearestWord(words: string[], need: Need): { word?: string; stretch: number } {
  const { text, isPrefix } = need;
  if (words.some((word) => (isPrefix ? word.startsWith(text) : word === text))) {
    return { word: text, stretch: STRETCH.none };
  }
  const options = words.flatMap((word) => {
    const stretch = stretchTo(word, need);
    return stretch === undefined ? [] : [{ word, stretch }];
  });
  return options.sort((a, b) => a.stretch - b.stretch)[0] ?? { stretch: STRETCH.sameSound };
}

export function stretchTo(word: string, { text, readings }: Need): number | undefined {
  if (word === text) return STRETCH.none;
  return (
    readings.get(word) ?? (word[0] === text[0] && singular(word) === singular(text) ? STRETCH.sameSound : undefined)
  );
}
