import { fold } from "~/common/text";
import { hasOtherReadings, nearestWord, stretchOf, stretchTo } from "./corrections";
import type { Need } from "./interpretations";
import { STRETCH } from "./vocabulary";
import { type BookText, keyWords, split } from "./words";

export interface Candidate extends BookText {
  book_id: number;
  popularity: number;
}

interface Query {
  lowerCase: string;
  folded: string;
  unspaced: string;
  needs: Need[];
  /** It ends in a small word, as "O conto da" does, so the title goes on. */
  isCutShort: boolean;
  isForgiving: boolean;
}

const FIT = {
  veryTitle: 0,
  foldedTitle: 1,
  unfinishedTitle: 2,
  titleWords: 3,
  titleInOtherNumber: 4,
  titleAndAuthor: 5,
  titleStartOrAuthor: 6,
  insideTitle: 7,
  words: 8,
};

/** Best first: the least corrected, then the best fit, then the most popular, then the title nearest to the query. */
export function rank<T extends Candidate>(books: T[], text: string, needs: Need[]): T[] {
  if (books.length < 2) return books;
  const folded = fold(text);
  const isCutShort = !needs.some(({ isPrefix }) => isPrefix);
  const query = {
    lowerCase: text.toLowerCase(),
    folded,
    unspaced: unspaced(folded),
    needs,
    isCutShort,
    isForgiving: hasOtherReadings(needs),
  };
  return books
    .map((book) => ({ book, keys: sortKeys(book, query) }))
    .sort((a, b) => a.keys.reduce((order, key, at) => order || key - (b.keys[at] ?? 0), 0))
    .map(({ book }) => book);
}

function sortKeys(book: Candidate, query: Query): number[] {
  const title = fold(book.title);
  const fullTitle = book.subtitle ? `${title} ${fold(book.subtitle)}` : title;
  const fit = fitOf(book, title === fullTitle ? [title] : [title, fullTitle], query);
  const stretch =
    fit > FIT.foldedTitle && query.isForgiving
      ? stretchOf(split(`${fullTitle} ${fold(book.authors)}`), query.needs)
      : STRETCH.none;
  return [stretch, fit, -book.popularity, -sharedStart(fullTitle, query.folded), fullTitle.length, book.book_id];
}

function fitOf(book: BookText, titles: string[], query: Query): number {
  if (titles.some((title) => title.at(-1) === query.folded.at(-1) && unspaced(title) === query.unspaced)) {
    return book.title.toLowerCase() === query.lowerCase ? FIT.veryTitle : FIT.foldedTitle;
  }
  if (query.isCutShort && titles.at(-1)?.startsWith(query.folded)) return FIT.unfinishedTitle;
  const fit = Math.min(...titles.map((title) => titleFit(keyWords(split(title)), book, query.needs)));
  // One word is too little to tell a title's start from its middle, so popularity decides.
  if (fit < FIT.words || !query.folded.includes(" ")) return fit;
  const phraseAt = (folded = "") => ` ${folded}`.indexOf(` ${query.folded}`);
  const inTitle = phraseAt(titles.at(-1));
  if (inTitle === 0 || phraseAt(fold(book.authors)) >= 0) return FIT.titleStartOrAuthor;
  return inTitle > 0 ? FIT.insideTitle : FIT.words;
}

/** Whether the query has every word of the title, and nothing else but the author's name. */
function titleFit(titleWords: string[], book: BookText, needs: Need[]): number {
  if (titleWords.length === 0 || titleWords.length > needs.length) return FIT.words;
  const rest = [...needs];
  let isSameNumber = true;
  for (const word of titleWords) {
    const at = rest.findIndex((need) => stretchTo(word, need) !== undefined);
    if (at < 0) return FIT.words;
    const [need] = rest.splice(at, 1);
    isSameNumber &&= need?.text === word || Boolean(need?.readings.has(word));
  }
  if (rest.length === 0) return isSameNumber ? FIT.titleWords : FIT.titleInOtherNumber;
  const authorWords = split(fold(book.authors));
  return rest.every((need) => nearestWord(authorWords, need).word) ? FIT.titleAndAuthor : FIT.words;
}

function sharedStart(a: string, b: string): number {
  let length = 0;
  while (length < a.length && a[length] === b[length]) length++;
  return length;
}

function unspaced(folded: string): string {
  return folded.replaceAll(" ", "");
}
