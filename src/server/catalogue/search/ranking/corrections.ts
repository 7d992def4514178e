import { STRETCH } from "../index/vocabulary";
import { authorsOf, type BookText, bookWords, seriesOf, titlesOf } from "../language/book-names";
import { keyWords, plain, split } from "../language/words";
import type { Need } from "../matching/interpretations";
import type { Ranked } from "./ranking";
import { leastStretch, spellingsIn, unanswered } from "./stretch";

const WORD = /[\p{L}\p{N}'’]+/gu;

/** The needs that the book answers only in another spelling. */
export function correctedNeeds({ book, titles, credits }: Ranked<BookText>, needs: Need[]): Need[] {
  const correctedBy = (words: string[]) => needs.filter((need) => (leastStretch(words, need) ?? 0) > STRETCH.none);
  // The second list of words is the complete one, and slower to make.
  if (correctedBy(split(`${titles.join(" ")} ${credits}`)).length === 0) return [];
  return correctedBy(bookWords(book).flatMap(({ text, alias }) => (alias ? [text, alias] : text)));
}

/**
 * The title, series or author that the query was taken for, as the catalogue writes it. When other books match too
 * and the query is only a part of that name, it is that part.
 */
export function nameMeant({ book, place }: Ranked<BookText>, needs: Need[], isOnlyMatch: boolean): string {
  const [series, authors] = [seriesOf(book).map(({ name }) => name), authorsOf(book)];
  const names = [...(place ? [place.name] : []), ...titlesOf(book), ...series].map((name) => [name]);
  const options = [...names, ...authors].map((spellings) => ({
    name: spellings[0] ?? "",
    missing: unanswered(spellings.flatMap(spellingsIn), needs).length,
  }));
  const whole = options.find(({ missing }) => missing === 0);
  if (!whole) return book.title;
  const isAllOfIt = keyWords(split(plain(whole.name))).length <= needs.length;
  return isOnlyMatch || isAllOfIt ? whole.name : partAskedFor(whole.name, needs);
}

function partAskedFor(name: string, needs: Need[]): string {
  const words = [...name.matchAll(WORD)];
  const asked = needs.flatMap((need) =>
    words.filter(([word]) => unanswered(spellingsIn(word), [need]).length === 0).slice(0, 1),
  );
  if (asked.length < needs.length) return name;
  return name.slice(
    Math.min(...asked.map(({ index }) => index)),
    Math.max(...asked.map((word) => word.index + word[0].length)),
  );
}
