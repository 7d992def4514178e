import type { SeriesPlace } from "~/server/catalogue/books/series/series-place";
import { aliased, keyWords, plain, split } from "../language/words";
import type { Need } from "../matching/interpretations";
import { spellingsIn, stretchTo, unanswered } from "./stretch";

export interface Query {
  folded: string;
  unspaced: string;
  needs: Need[];
  /** It ends in a small word, as "O conto da" does, so the title goes on. */
  isCutShort: boolean;
  hasNumber: boolean;
}

/** Folded: a book's authors in all their spellings, and the same followed by its series and numbers. */
export interface Credits {
  people: string;
  credits: string;
}

export const FIT = {
  veryTitle: 0,
  foldedTitle: 1,
  otherTitle: 2,
  unfinishedTitle: 3,
  titleWords: 4,
  series: 5,
  titleInOtherNumber: 6,
  veryTitleAndAuthor: 7,
  titleAndAuthor: 8,
  startOrAuthor: 9,
  insideName: 10,
  words: 11,
};

export function queryOf(text: string, needs: Need[]): Query {
  const folded = plain(text);
  const isCutShort = !needs.some(({ isPrefix }) => isPrefix);
  const hasNumber = needs.some((need) => /^\d/.test(need.alias ?? need.text));
  return { folded, unspaced: unspaced(folded), needs, isCutShort, hasNumber };
}

export function isTitle(title: string, query: Query): boolean {
  return title.at(-1) === query.folded.at(-1) && unspaced(title) === query.unspaced;
}

/** For a folded title that is not the query itself. */
export function titleFit(title: string, { people, credits }: Credits, query: Query): number {
  if (query.isCutShort && title.startsWith(query.folded)) return FIT.unfinishedTitle;
  const fit = wholeNameFit(title, credits, query);
  // One word is too little to tell a title's start from its middle, so popularity decides.
  if (fit < FIT.words || !query.folded.includes(" ")) return fit;
  const phraseAt = (folded: string) => ` ${folded}`.indexOf(` ${query.folded}`);
  const inTitle = phraseAt(title);
  if (inTitle === 0 || phraseAt(people) >= 0) return FIT.startOrAuthor;
  return inTitle > 0 || phraseAt(credits) >= 0 ? FIT.insideName : FIT.words;
}

/** Whether the query is a series' name or some words of it, perhaps followed by this volume's number. */
export function seriesFit({ name, position }: SeriesPlace, { people }: Credits, query: Query): number {
  const last = query.needs.at(-1);
  const isVolume = (last?.alias ?? last?.text) === String(position);
  const needs = isVolume ? query.needs.slice(0, -1) : query.needs;
  const fit = wholeNameFit(plain(name), `${people} ${position}`, { ...query, needs });
  if (fit < FIT.words || needs.length < (isVolume ? 1 : 2)) return Math.max(fit, FIT.series);
  const words = spellingsIn(name);
  if (!needs.every((need) => words.some((word) => stretchTo(word, need) !== undefined))) return FIT.words;
  return isVolume ? FIT.titleAndAuthor : FIT.startOrAuthor;
}

/** Whether the query has every word of the name, and nothing else but the credits. */
function wholeNameFit(name: string, credits: string, { needs, hasNumber }: Query): number {
  const words = keyWords(hasNumber ? aliased(split(name)) : split(name));
  if (words.length === 0 || words.length > needs.length) return FIT.words;
  let rest = needs;
  let isSameNumber = true;
  for (const word of words) {
    const need = rest.find((open) => stretchTo(word, open) !== undefined);
    if (!need) return FIT.words;
    rest = rest.filter((other) => other !== need && other.alias !== word);
    isSameNumber &&= need.text === word || need.alias === word || need.readings.has(word);
  }
  if (rest.length === 0) return isSameNumber ? FIT.titleWords : FIT.titleInOtherNumber;
  return unanswered(spellingsIn(credits), rest).length === 0 ? FIT.titleAndAuthor : FIT.words;
}

function unspaced(folded: string): string {
  return folded.replaceAll(" ", "");
}
